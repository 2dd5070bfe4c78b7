/** A phone's store updates the app. */
export const WebUpdates = () => null;
