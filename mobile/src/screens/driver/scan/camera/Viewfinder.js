import { readLabel } from '@bakery/domain/goods/printedCodes';
import { watchForLabels } from '@bakery/domain/goods/sightings';
import { useEffect, useRef, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { Button, IconButton } from '../../../../components/Button';
import { Row } from '../../../../components/Layout';
import { Text } from '../../../../components/Text';
import { useLatest } from '../../../../components/useLatest';
import { WhileShown } from '../../../../context/screen';
import { makeStyles } from '../../../../context/theme';
import { HOW_TO_ALLOW_CAMERA, openCameraSettings } from '../../../../services/device';
import { useIsSideways } from '../useIsSideways';
import { CameraFeed } from './CameraFeed';
import { Frame } from './Frame';

/** Props for the list that shares a screen with the viewfinder or the keyboard scanner. */
export const BESIDE_CAMERA = {
  style: { flexGrow: 7, flexBasis: 112, flexShrink: 0 },
  // On a phone the scanner's unseen field has the focus, and the first tap would only blur it.
  keyboardShouldPersistTaps: 'always',
};

function Unavailable({ failure, onRetry, onType }) {
  const styles = useStyles();
  const needsSettings = failure === HOW_TO_ALLOW_CAMERA && openCameraSettings;
  return (
    <View style={styles.unavailable}>
      <Text variant="large" tone="onFill" centered role="status">
        {failure}
      </Text>
      <Row wrap style={styles.remedies}>
        <Button tone="onFill" onPress={needsSettings ? openCameraSettings : onRetry}>
          {needsSettings ? 'Open settings' : 'Try again'}
        </Button>
        <Button tone="onFill" icon="keyboard-outline" onPress={onType}>
          Type a code
        </Button>
      </Row>
    </View>
  );
}

/**
 * The camera, with `header` over it and its children below. `onCode` gets each label once, as it
 * comes into view, and none while `paused`; `scans` are those that the stop has had. Where large
 * text makes it all scroll, changed `news` brings the children up.
 */
export function Viewfinder({ header, news, scans, paused, onCode, onType, children }) {
  const styles = useStyles();
  const [status, setStatus] = useState({});
  const { failure, hasTorch } = status;
  const [attempt, setAttempt] = useState(0);
  const [torch, setTorch] = useState(false);

  const [watcher] = useState(watchForLabels);
  const onLook = useLatest((texts) => {
    if (paused) return;
    const codes = texts.map((text) => readLabel(text)?.code);
    for (const code of watcher.look(codes, Date.now())) onCode(code);
  });
  const resume = useLatest(() => watcher.resume(scans.map(({ code }) => code)));
  // The feed gives a new status each time that the camera starts.
  useEffect(() => resume(), [resume, paused, status]);

  const view = useRef(null);
  useEffect(() => {
    if (news) view.current.scrollToEnd({ animated: false });
  }, [news]);

  const size = useIsSideways() ? styles.beside : { flexGrow: failure ? 0 : 5 };
  const tool = { tone: 'onFill', style: styles.tool };
  return (
    <ScrollView
      ref={view}
      bounces={false}
      keyboardShouldPersistTaps="always"
      style={size}
      contentContainerStyle={styles.content}
    >
      <View style={styles.camera}>
        <WhileShown>
          <CameraFeed key={attempt} torch={torch} onLook={onLook} onStatus={setStatus} />
        </WhileShown>
        {header}
        {failure ? (
          <Unavailable failure={failure} onRetry={() => setAttempt(attempt + 1)} onType={onType} />
        ) : (
          <View style={styles.sights}>
            <Frame />
            <Row spread style={styles.tools}>
              <IconButton {...tool} icon="keyboard-outline" label="Type a code" onPress={onType} />
              {hasTorch && (
                <IconButton
                  {...tool}
                  {...(torch && { tone: 'ink', style: [styles.tool, styles.lit] })}
                  icon={torch ? 'flashlight' : 'flashlight-off'}
                  role="switch"
                  aria-checked={torch}
                  label="Torch"
                  onPress={() => setTorch(!torch)}
                />
              )}
            </Row>
          </View>
        )}
      </View>
      {children}
    </ScrollView>
  );
}

const useStyles = makeStyles((colors) => ({
  beside: { flexGrow: 7, flexBasis: 112 },
  content: { flexGrow: 1 },
  camera: { flexGrow: 1, overflow: 'hidden', backgroundColor: colors.camera },
  sights: {
    flexGrow: 1,
    minHeight: 96,
    alignItems: 'center',
    justifyContent: 'center',
    padding: 16,
  },
  tools: { position: 'absolute', left: 8, right: 8, bottom: 8 },
  tool: { minWidth: 56, minHeight: 56, backgroundColor: colors.cameraPanel },
  lit: { backgroundColor: colors.paper },
  unavailable: {
    flexGrow: 1,
    justifyContent: 'center',
    padding: 16,
    gap: 12,
    backgroundColor: colors.camera,
  },
  remedies: { justifyContent: 'center' },
}));
