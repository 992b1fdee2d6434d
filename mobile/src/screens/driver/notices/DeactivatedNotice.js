import { useMemo } from 'react';
import { View } from 'react-native';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';
import { Text } from '../../../components/Text';
import { useQueueState } from '../../../context/queueState';
import { makeStyles } from '../../../context/theme';

/** Stands above whichever screen is in front, for as long as the account is deactivated. */
export function DeactivatedNotice({ children }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const isShown = useQueueState((state) => state.isDeactivated);
  const remaining = useMemo(() => (isShown ? { ...insets, top: 0 } : insets), [insets, isShown]);
  const padding = {
    paddingTop: insets.top + 8,
    paddingLeft: insets.left + 16,
    paddingRight: insets.right + 16,
  };
  return (
    <View style={styles.app}>
      {isShown && (
        <View role="alert" style={[styles.strip, padding]}>
          <Text bold tone="error" maxFontSizeMultiplier={1.4}>
            Your account is switched off. Nothing uploads: call the office.
          </Text>
        </View>
      )}
      <SafeAreaInsetsContext value={remaining}>{children}</SafeAreaInsetsContext>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  app: { flex: 1, backgroundColor: colors.surface },
  strip: { paddingBottom: 8, backgroundColor: colors.tint.error },
}));
