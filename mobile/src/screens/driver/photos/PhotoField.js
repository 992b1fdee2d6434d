import { useState } from 'react';
import { Image } from 'react-native';
import { ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Dialog } from '../../../components/Dialog';
import { Column, Row } from '../../../components/Layout';
import { Labelled } from '../../../components/TextField';
import { Touchable } from '../../../components/Touchable';
import { useAction } from '../../../components/useAction';
import { discardImage, useImageSource } from '../../../context/queue';
import { makeStyles, RADIUS } from '../../../context/theme';
import { HOW_TO_ALLOW_CAMERA, openCameraSettings } from '../../../services/device';
import { usePhotoCapture } from './usePhotoCapture';

/** Shows `usePhotoCapture`'s error, with the way out where there is one. */
export const PhotoError = ({ message }) => (
  <ErrorBanner message={message}>
    {message === HOW_TO_ALLOW_CAMERA && openCameraSettings && (
      <Button onPress={openCameraSettings}>Open settings</Button>
    )}
  </ErrorBanner>
);

function Photo({ photoKey, ...props }) {
  const source = useImageSource(photoKey);
  return <Image aria-hidden source={source ?? undefined} {...props} />;
}

/** Removing takes a second tap here, so that a glove brushing a thumbnail loses nothing. */
function PhotoDialog({ photoKey, title, onRemove, onClose }) {
  const removal = useAction(onRemove);
  return (
    <Dialog title={title} onDismiss={onClose}>
      <Photo photoKey={photoKey} resizeMode="contain" style={useStyles().preview} />
      <ErrorBanner message={removal.error} />
      <Button tone="error" icon="delete-outline" onPress={removal.run}>
        Remove photo
      </Button>
      <Button main mode="filled" onPress={onClose}>
        Keep
      </Button>
    </Dialog>
  );
}

export function PhotoField({ slot, photoKeys, max, onChange, error }) {
  const styles = useStyles();
  const [opened, setOpened] = useState(null);
  const capture = usePhotoCapture({ slot, onPhoto: (key) => onChange([...photoKeys, key]) });
  const nameOf = (key) => `Photo ${photoKeys.indexOf(key) + 1}`;

  async function remove() {
    await onChange(photoKeys.filter((key) => key !== opened));
    setOpened(null);
    await discardImage(opened);
  }

  const isFull = photoKeys.length >= max;
  return (
    <Column>
      <Labelled error={error} hint={isFull && max > 1 && `${max} photos is the most`}>
        <Row wrap>
          {photoKeys.map((key) => (
            <Touchable key={key} aria-label={nameOf(key)} onPress={() => setOpened(key)}>
              <Photo photoKey={key} style={styles.thumbnail} />
            </Touchable>
          ))}
          {!isFull && (
            <Button
              main
              icon="camera"
              busy={capture.busy}
              onPress={capture.take}
              style={styles.add}
            >
              Add photo
            </Button>
          )}
        </Row>
      </Labelled>
      <PhotoError message={capture.error} />
      {opened && (
        <PhotoDialog
          photoKey={opened}
          title={photoKeys.includes(opened) ? nameOf(opened) : 'Photo'}
          onRemove={remove}
          onClose={() => setOpened(null)}
        />
      )}
    </Column>
  );
}

const useStyles = makeStyles((colors) => ({
  thumbnail: { width: 72, height: 72, borderRadius: RADIUS.input, backgroundColor: colors.border },
  preview: { height: 280, borderRadius: RADIUS.input, backgroundColor: colors.camera },
  add: { flexGrow: 1 },
}));
