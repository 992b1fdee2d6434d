import { LOOK_EVERY_MS } from '@bakery/domain/goods/sightings';
import { Camera, CameraView } from 'expo-camera';
import { useEffect, useState } from 'react';
import { AppState, StyleSheet } from 'react-native';
import { HOW_TO_ALLOW_CAMERA } from '../../../../services/device';

// GS1 labels are Code 128, Data Matrix or QR. expo-camera has no GS1 DataBar.
const SETTINGS = {
  barcodeTypes: [
    'ean13',
    'ean8',
    'upc_a',
    'upc_e',
    'code39',
    'code128',
    'itf14',
    'qr',
    'datamatrix',
  ],
};

/**
 * The live picture. `onLook(codes)` is told what is in view, nothing included, and
 * `onStatus({ failure, hasTorch })` whether the camera runs. Both must keep their identity.
 */
export function CameraFeed({ torch, onLook, onStatus }) {
  const [isAllowed, setIsAllowed] = useState(false);

  useEffect(() => {
    function follow({ granted }) {
      setIsAllowed(granted);
      onStatus(granted ? { hasTorch: true } : { failure: HOW_TO_ALLOW_CAMERA });
    }
    Camera.requestCameraPermissionsAsync().then(follow);
    // The driver may come back from the phone's settings.
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active') Camera.getCameraPermissionsAsync().then(follow);
    });
    return () => subscription.remove();
  }, [onStatus]);

  // expo-camera says nothing about a frame without a code.
  useEffect(() => {
    const timer = setInterval(() => onLook([]), LOOK_EVERY_MS);
    return () => clearInterval(timer);
  }, [onLook]);

  if (!isAllowed) return null;
  return (
    <CameraView
      style={StyleSheet.absoluteFill}
      enableTorch={torch}
      barcodeScannerSettings={SETTINGS}
      // Android's `data` is a display form, without a GS1 label's separators.
      onBarcodeScanned={({ raw, data }) => onLook([raw ?? data])}
      onCameraReady={() => onStatus({ hasTorch: true })}
      onMountError={({ message }) => onStatus({ failure: `The camera did not start: ${message}` })}
    />
  );
}
