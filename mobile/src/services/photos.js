import AsyncStorage from '@react-native-async-storage/async-storage';
import * as ImagePicker from 'expo-image-picker';
import { HOW_TO_ALLOW_CAMERA } from './device';

const SLOT_KEY = 'photo-slot';

const photoIn = (result) => result?.assets?.[0].uri ?? null;

/** Opens the camera. Resolves to the picture's URI, or null when the driver backs out. */
export async function takePhoto(slot) {
  const { granted } = await ImagePicker.requestCameraPermissionsAsync();
  if (!granted) throw new Error(HOW_TO_ALLOW_CAMERA);
  // Only recovery needs this, so a phone too full to note it still opens the camera.
  await AsyncStorage.setItem(SLOT_KEY, slot).catch(() => {});
  const options = { mediaTypes: ['images'], cameraType: ImagePicker.CameraType.back };
  return photoIn(await ImagePicker.launchCameraAsync(options));
}

/** The photo taken for `slot` while Android shut the app down to free memory, or null. */
export async function recoverPhoto(slot) {
  if ((await AsyncStorage.getItem(SLOT_KEY)) !== slot) return null;
  return photoIn(await ImagePicker.getPendingResultAsync());
}
