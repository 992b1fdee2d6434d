import { ForeignReply, isOurRefusal } from './api.js';

/** What can keep the phone from syncing, in words for the driver. */
export const OBSTACLES = {
  offline: 'No connection to the server.',
  loginPage: 'This Wi-Fi wants you to log in first. Do that, or switch Wi-Fi off.',
  server: 'The server has a problem. The phone keeps trying.',
  signedOut: 'Your session has expired. Enter your password to go on sending.',
  forbidden: 'Your account is switched off. Contact dispatcher.',
  storage: "This phone's storage cannot be read. Close the app and open it again.",
};

export function obstacleOf(error) {
  const status = error.response?.status;
  const isOurs = isOurRefusal(error.response);
  if (error instanceof ForeignReply || status === 511) return 'loginPage';
  if (status === 401) return isOurs ? 'signedOut' : 'loginPage';
  if (status === 403) return isOurs ? 'forbidden' : 'loginPage';
  return status || error.isServerFault ? 'server' : 'offline';
}
