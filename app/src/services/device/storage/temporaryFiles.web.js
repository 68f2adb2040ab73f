export const clearTemporaryFiles = () => {};
