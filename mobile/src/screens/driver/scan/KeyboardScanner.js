import { useEffect, useRef } from 'react';
import { StyleSheet, TextInput } from 'react-native';
import { VERBATIM } from '../../../components/form';
import { useIsShown } from '../../../context/screen';

function Listener({ onCode }) {
  const field = useRef(null);
  const codesRead = useRef(0);

  useEffect(() => {
    // The screen may still be sliding in, or a dialog closing, and either takes the focus away.
    const timer = setInterval(() => field.current?.isFocused() || field.current?.focus(), 500);
    return () => clearInterval(timer);
  }, []);

  // The field is never cleared: that would race with the first keys of the next code.
  function onChangeText(text) {
    const codes = text.split('\n').slice(0, -1);
    for (const code of codes.slice(codesRead.current)) onCode(code);
    codesRead.current = codes.length;
  }

  return (
    <TextInput
      ref={field}
      {...VERBATIM}
      testID="keyboard-scanner"
      aria-hidden
      autoFocus
      multiline
      showSoftInputOnFocus={false}
      onChangeText={onChangeText}
      style={styles.hidden}
    />
  );
}

/**
 * Takes the codes of a Bluetooth scanner that types them and presses Enter. A phone gives keys only
 * to a focused field, so an unseen one holds the focus unless `paused`.
 */
export const KeyboardScanner = ({ paused, onCode }) =>
  useIsShown() && !paused && <Listener onCode={onCode} />;

const styles = StyleSheet.create({
  hidden: { position: 'absolute', width: 1, height: 1, opacity: 0.01, pointerEvents: 'none' },
});
