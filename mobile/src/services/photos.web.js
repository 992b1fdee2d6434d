import { CameraType, launchCameraAsync } from 'expo-image-picker';
import { HOW_TO_ALLOW_CAMERA } from './device';

/** An insecure address always reports "denied", though the browser's own photo dialog works there. */
async function isCameraDenied() {
  if (!window.isSecureContext) return false;
  const permission = await navigator.permissions.query({ name: 'camera' }).catch(() => null);
  return permission?.state === 'denied';
}

/** Safari opens the camera only during the tap itself, so nothing may be awaited before it. */
export async function takePhoto() {
  const { assets } = await launchCameraAsync({
    mediaTypes: ['images'],
    cameraType: CameraType.back,
  });
  if (assets) return assets[0].uri;
  if (await isCameraDenied()) throw new Error(HOW_TO_ALLOW_CAMERA);
  return null;
}

/** A page that was shut down never gets its photo. */
export const recoverPhoto = async () => null;
