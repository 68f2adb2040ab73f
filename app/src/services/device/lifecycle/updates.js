/** A function that restarts the app, once a newer version is ready. A phone's app is updated by reinstalling it. */
export const useReadyUpdate = () => null;
