// What differs between an installed app and a page in a browser.

/** The phone app asks for the server's address; a build can suggest one. */
export const ASKS_FOR_SERVER = true;
export const DEFAULT_SERVER_URL = process.env.EXPO_PUBLIC_SERVER_URL ?? '';

/** A phone has no address bar to reset. */
export function resetAddress() {}

/** Loads a part of the app that is imported late. An installed phone app holds all of its parts. */
export const loadAppPart = (load) => load();

/** An installed phone app needs nothing to start offline. */
export function prepareOfflineStart() {}

/** A phone has no page to reload or close. */
export function warnBeforeUnload() {
  return () => {};
}

/** Only a browser has one. */
export const setPageTitle = () => {};

/** A phone's stack has no browser history to keep in step with. */
export function onLateHistoryMove() {
  return () => {};
}
