import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { HOW_TO_ALLOW_CAMERA, openCameraSettings } from '../../../services/device';

/** Shows `usePhotoCapture`'s error, with the way out where there is one. */
export const PhotoError = ({ message }) => (
  <ErrorBanner message={message}>
    {message === HOW_TO_ALLOW_CAMERA && openCameraSettings && (
      <Button onPress={openCameraSettings}>Open settings</Button>
    )}
  </ErrorBanner>
);
