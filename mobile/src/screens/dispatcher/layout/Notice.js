import { View } from 'react-native';
import { create } from 'zustand';
import { Text } from '../../../components/Text';
import { makeStyles, RADIUS } from '../../../context/theme';

const SHOWN_FOR = 4000;

const useNotice = create(() => ({ text: null, timer: null }));

/** Confirms a change briefly: in a long list the changed card may be out of sight. */
export function notify(text) {
  clearTimeout(useNotice.getState().timer);
  const timer = setTimeout(() => useNotice.setState({ text: null }), SHOWN_FOR);
  useNotice.setState({ text, timer });
}

/** Floats above its own place in a screen's footer, and never takes a tap. */
export function Notice() {
  const styles = useStyles();
  const notice = useNotice();
  return (
    <View>
      <View role="status" aria-live="polite" style={styles.place}>
        {notice.text && (
          <Text tone="onFill" bold style={styles.notice}>
            {notice.text}
          </Text>
        )}
      </View>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  place: {
    position: 'absolute',
    left: 12,
    right: 12,
    bottom: 0,
    paddingBottom: 16,
    alignItems: 'center',
    pointerEvents: 'none',
  },
  notice: {
    overflow: 'hidden',
    paddingHorizontal: 16,
    paddingVertical: 12,
    borderRadius: RADIUS.search,
    backgroundColor: colors.fill.success,
  },
}));
