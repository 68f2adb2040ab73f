/** One browser tab at a time. Signing in needs a secure page, and those have locks. */
export const exclusively = (name, work) => navigator.locks.request(name, work);
