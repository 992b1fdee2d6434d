import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { useContext } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles } from '../context/theme';
import { Button } from './Button';
import { Row } from './Layout';
import { contentStyle, useBarTextHeight } from './Screen';
import { sharedStyle } from './sharedStyle';

const growing = sharedStyle('flexGrow');

/**
 * A screen's sticky footer. `primary` and `secondary` are a Button's props plus its `label`, at
 * widths 2:1; they stack when the text is too large for one row. Children go above them.
 */
export function ActionBar({ primary, secondary, width, children }) {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  // A tab bar below has already made room for the home bar.
  const paddingBottom = useContext(BottomTabBarHeightContext) > 0 ? 0 : bottom;
  const maxHeight = useBarTextHeight();
  const button = ({ label, ...props }, mode, flexGrow) => (
    <Button main mode={mode} style={growing(flexGrow)} {...props}>
      {label}
    </Button>
  );
  return (
    <View style={[styles.bar, { paddingBottom }]}>
      {primary || secondary ? (
        <View style={[contentStyle(width), styles.withButtons]}>
          <ScrollView
            keyboardShouldPersistTaps="handled"
            style={{ maxHeight }}
            contentContainerStyle={styles.content}
          >
            {children}
            {/* Makes a gap only below children that show something. */}
            <View />
          </ScrollView>
          <Row wrap gap={12}>
            {secondary && button(secondary, 'outlined', 1)}
            {primary && button(primary, 'filled', 4)}
          </Row>
        </View>
      ) : (
        <View style={[contentStyle(width), styles.content]}>{children}</View>
      )}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  bar: { backgroundColor: colors.surface, borderTopWidth: 1, borderTopColor: colors.border },
  content: { gap: 8 },
  withButtons: { gap: 0 },
}));
