/** A phone runs one copy of the app, so there is nobody to wait for. */
export const exclusively = (name, work) => work();
