/** Loads a part of the app that is imported late. An installed phone app holds all of its parts. */
export const loadAppPart = (load) => load();
