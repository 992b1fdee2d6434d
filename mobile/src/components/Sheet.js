import BottomSheet, { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import { KeyboardAvoidingView, Pressable, StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles, RADIUS } from '../context/theme';
import { Button, IconButton } from './Button';
import { Dialog } from './Dialog';
import { Row, useIsWide } from './Layout';
import { Overlay } from './Overlay';
import { Text } from './Text';

// The library's own background and handle announce themselves as sliders.
const Background = ({ style }) => <View style={[style, useStyles().background]} />;
const Handle = () => <View style={useStyles().handle} />;

function SlidingSheet({ title, onDismiss, children }) {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  return (
    <Overlay label={title} onDismiss={onDismiss}>
      <KeyboardAvoidingView behavior="padding" style={styles.backdrop}>
        <GestureHandlerRootView>
          <Pressable
            aria-hidden
            tabIndex={-1}
            onPress={onDismiss}
            style={StyleSheet.absoluteFill}
          />
          <BottomSheet
            enablePanDownToClose
            onClose={onDismiss}
            topInset={top + 24}
            backgroundComponent={Background}
            handleComponent={Handle}
            accessible={false}
            accessibilityRole={null}
            accessibilityLabel={null}
          >
            <BottomSheetScrollView keyboardShouldPersistTaps="handled">
              <View style={[styles.content, { paddingBottom: bottom + 16 }]}>
                <Row spread>
                  <Text variant="lead" role="heading" aria-level={2}>
                    {title}
                  </Text>
                  <IconButton icon="close" label="Close" onPress={onDismiss} />
                </Row>
                {children}
              </View>
            </BottomSheetScrollView>
          </BottomSheet>
        </GestureHandlerRootView>
      </KeyboardAvoidingView>
    </Overlay>
  );
}

const WideSheet = ({ children, ...props }) => (
  <Dialog {...props}>
    {children}
    <Button mode="text" onPress={props.onDismiss}>
      Close
    </Button>
  </Dialog>
);

/** Open while mounted: a bottom sheet on a phone, and a dialog on a wide screen. */
export const Sheet = (props) =>
  useIsWide() ? <WideSheet {...props} /> : <SlidingSheet {...props} />;

const useStyles = makeStyles((colors) => ({
  backdrop: { flex: 1, backgroundColor: colors.cameraPanel },
  background: {
    backgroundColor: colors.surface,
    borderTopLeftRadius: RADIUS.chip,
    borderTopRightRadius: RADIUS.chip,
  },
  handle: {
    alignSelf: 'center',
    width: 36,
    height: 4,
    marginTop: 10,
    borderRadius: 2,
    backgroundColor: colors.muted,
  },
  content: { paddingHorizontal: 16, gap: 12 },
}));
