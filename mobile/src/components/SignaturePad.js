import { useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { makeStyles, RADIUS } from '../context/theme';
import { Button } from './Button';
import { Row } from './Layout';
import { InkCanvas } from './signature/InkCanvas';
import { steady } from './steady';
import { Text } from './Text';

// One shape at every size, so that a signature is never cut or stretched.
const ASPECT = 1.6;
const WIDEST = 560;

/**
 * Dark ink on white in both themes, as large as fits in `maxWidth` by `maxHeight`. `value` is a PNG
 * data URI or null; `onChange` gets one after each stroke, and null for dots alone. Keep it out of
 * anything that scrolls.
 */
function Pad({ maxWidth, maxHeight, value, error, onChange }) {
  const width = Math.floor(Math.min(maxWidth, maxHeight * ASPECT, WIDEST));
  const styles = useStyles();
  const canvas = useRef(null);
  const [onlyDots, setOnlyDots] = useState(false);

  // The owner can wipe the pad too, as when someone else is to sign.
  const wasSigned = useRef(false);
  useEffect(() => {
    if (wasSigned.current && !value) canvas.current.clear();
    wasSigned.current = Boolean(value);
  }, [value]);

  function onStroke(image) {
    setOnlyDots(!image);
    onChange(image);
  }

  function clear() {
    canvas.current.clear();
    setOnlyDots(false);
    onChange(null);
  }

  const failure = [onlyDots && 'A dot is not a signature', error].filter(Boolean).join('. ');
  return (
    <View style={{ width: Math.min(maxWidth, WIDEST) }}>
      <Row spread>
        <Text
          variant="detail"
          tone={failure ? 'error' : 'muted'}
          role={failure ? 'alert' : 'status'}
        >
          {failure || 'Sign below with a finger'}
        </Text>
        <Button mode="text" icon="eraser" aria-label="Clear signature" onPress={clear}>
          Clear
        </Button>
      </Row>
      <View style={[styles.paper, { width }]}>
        {/* Strokes keep their pixels, so a turned phone starts a new canvas from the picture. */}
        <InkCanvas key={width} ref={canvas} value={value} onChange={onStroke} />
        <View style={styles.rule} />
      </View>
    </View>
  );
}

export const SignaturePad = steady('onChange', Pad);

const useStyles = makeStyles((colors) => ({
  paper: {
    aspectRatio: ASPECT,
    alignSelf: 'center',
    overflow: 'hidden',
    borderRadius: RADIUS.input,
    borderWidth: 1,
    borderColor: colors.muted,
    backgroundColor: colors.paper,
  },
  rule: {
    position: 'absolute',
    left: 16,
    right: 16,
    bottom: 36,
    height: 1,
    opacity: 0.4,
    backgroundColor: colors.inkMuted,
    pointerEvents: 'none',
  },
}));
