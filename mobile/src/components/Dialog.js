import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles, RADIUS } from '../context/theme';
import { useIsWide } from './Layout';
import { Overlay } from './Overlay';
import { Text } from './Text';

/** Open while mounted. On a phone it sits at the bottom, in thumb reach. */
export function Dialog({ title, onDismiss, children }) {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const justifyContent = useIsWide() ? 'center' : 'flex-end';
  return (
    <Overlay label={title} onDismiss={onDismiss}>
      <KeyboardAvoidingView behavior="padding" style={[styles.backdrop, { justifyContent }]}>
        <View
          onStartShouldSetResponder={() => true}
          onResponderRelease={onDismiss}
          style={StyleSheet.absoluteFill}
        />
        <ScrollView
          keyboardShouldPersistTaps="handled"
          style={[styles.dialog, { marginTop: top + 12, marginBottom: bottom + 12 }]}
          contentContainerStyle={styles.content}
        >
          {/* The title takes the first focus, so that a stray Enter presses no button. */}
          <Text variant="lead" role="heading" aria-level={2} tabIndex={-1} style={styles.title}>
            {title}
          </Text>
          {children}
        </ScrollView>
      </KeyboardAvoidingView>
    </Overlay>
  );
}

const useStyles = makeStyles((colors) => ({
  backdrop: { flex: 1, paddingHorizontal: 12, backgroundColor: colors.cameraPanel },
  dialog: {
    flexGrow: 0,
    width: '100%',
    maxWidth: 460,
    alignSelf: 'center',
    borderRadius: RADIUS.card,
    backgroundColor: colors.surface,
  },
  title: { outlineStyle: 'solid', outlineWidth: 0 },
  content: { padding: 16, gap: 12 },
}));
