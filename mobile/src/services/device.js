// Small services of the device: random IDs, the camera's permission, the network and the screen.
import { Linking } from 'react-native';
import NetInfo from '@react-native-community/netinfo';
import { useKeepAwake } from 'expo-keep-awake';

export { randomUUID as newId } from 'expo-crypto';

export const HOW_TO_ALLOW_CAMERA =
  "The camera is not allowed. Open this app's settings and switch Camera on.";

export const openCameraSettings = () => Linking.openSettings();

/** Calls `listener` when a network appears or changes. Only a hint: uploads never wait for it. */
export function onReconnect(listener, serverUrl) {
  // By default NetInfo probes an address of Google's.
  NetInfo.configure({
    reachabilityUrl: `${serverUrl}/health`,
    reachabilityTest: async (response) => response.status === 200,
  });
  let lastNetwork;
  return NetInfo.addEventListener(({ type, isConnected, isInternetReachable }) => {
    const network = isConnected && isInternetReachable !== false ? type : null;
    if (network && lastNetwork !== undefined && network !== lastNetwork) listener();
    lastNetwork = network;
  });
}

/** Keeps the phone from locking while the caller is mounted. */
export const useScreenAwake = () => useKeepAwake(undefined, { suppressDeactivateWarnings: true });
