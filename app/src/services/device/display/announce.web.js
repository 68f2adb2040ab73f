/** A browser reads out by itself whatever appears with the role of an alert or a status. */
export const announce = () => {};
