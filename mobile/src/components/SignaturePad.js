import { useEffect, useRef, useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { makeStyles, RADIUS } from '../context/theme';
import { Button } from './Button';
import { Column, Row } from './Layout';
import { InkCanvas } from './signature/InkCanvas';
import { SteadyHeight } from './SteadyHeight';
import { Text } from './Text';

/**
 * Dark ink on white in both themes. `value` is a PNG data URI or null; `onChange` gets one after
 * each stroke, and null for dots alone. Stop the page scrolling while `onDrawingChange` says true.
 */
export function SignaturePad({ value, error, onChange, onDrawingChange }) {
  const { width, height } = useWindowDimensions();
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
    <Column gap={0}>
      <View style={[styles.paper, width > height && styles.sideways]}>
        {/* Strokes keep their pixels, so a turned phone starts a new canvas from the picture. */}
        <InkCanvas
          key={width}
          ref={canvas}
          value={value}
          onChange={onStroke}
          onDrawingChange={(drawing) => onDrawingChange?.(drawing)}
        />
        <View style={styles.rule} />
      </View>
      <SteadyHeight>
        <Row spread>
          <Text
            variant="detail"
            tone={failure ? 'error' : 'muted'}
            role={failure ? 'alert' : 'status'}
          >
            {failure || 'Sign above with a finger'}
          </Text>
          <Button mode="text" icon="eraser" aria-label="Clear signature" onPress={clear}>
            Clear
          </Button>
        </Row>
      </SteadyHeight>
    </Column>
  );
}

const useStyles = makeStyles((colors) => ({
  // One shape at every size, so that a signature is never cut or stretched.
  paper: {
    aspectRatio: 1.85,
    width: '100%',
    maxWidth: 520,
    alignSelf: 'center',
    overflow: 'hidden',
    borderRadius: RADIUS.input,
    borderWidth: 1,
    borderColor: colors.muted,
    backgroundColor: colors.paper,
  },
  sideways: { maxWidth: 360 },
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
