import { memo } from 'react';
import {
  KeyboardAvoidingView,
  Platform,
  ScrollView,
  useWindowDimensions,
  View,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles } from '../context/theme';
import { IconButton } from './Button';
import { Row } from './Layout';
import { Text } from './Text';
import { IsPinnedContext } from './Touchable';

const READING_WIDTH = 760;

/** The padding and width of a screen's content, for lists that scroll by themselves. */
export const contentStyle = (width = READING_WIDTH) => ({
  width: '100%',
  maxWidth: width,
  alignSelf: 'center',
  flexGrow: 1,
  padding: 12,
  gap: 12,
});

/** The most that text in a header or footer may take. Past it, large text scrolls within its bar. */
export const useBarTextHeight = () => useWindowDimensions().height / 4;

const Titles = memo(function Titles({ title, subtitle, variant }) {
  return (
    <ScrollView style={[useStyles().fill, { maxHeight: useBarTextHeight() }]}>
      <Text variant={variant} role="heading" maxFontSizeMultiplier={1.4}>
        {title}
      </Text>
      {Boolean(subtitle) && (
        <Text variant="detail" tone="muted" maxFontSizeMultiplier={1.4}>
          {subtitle}
        </Text>
      )}
    </ScrollView>
  );
});

function Header({ title, subtitle, onBack, actions }) {
  const styles = useStyles();
  const { top } = useSafeAreaInsets();
  return (
    <Row gap={4} style={[styles.header, { paddingTop: top + 6, paddingLeft: onBack ? 4 : 16 }]}>
      {onBack && <IconButton icon="arrow-left" label="Back" onPress={onBack} />}
      <Titles title={title} subtitle={subtitle} variant={onBack ? 'lead' : 'title'} />
      {actions}
    </Row>
  );
}

/**
 * The frame of every screen: a header, content that scrolls, and a `footer` that sticks above the
 * keyboard. With `scroll={false}` the child fills the space and scrolls by itself.
 */
export function Screen({ scroll = true, avoidsKeyboard = true, scrollProps, ...props }) {
  const { width, footer, children, ...header } = props;
  const styles = useStyles();
  const { left, right } = useSafeAreaInsets();
  return (
    <KeyboardAvoidingView
      enabled={avoidsKeyboard}
      behavior={Platform.OS === 'web' ? undefined : 'padding'}
      style={[styles.screen, { paddingLeft: left, paddingRight: right }]}
    >
      <IsPinnedContext value>{Boolean(header.title) && <Header {...header} />}</IsPinnedContext>
      {scroll ? (
        <ScrollView
          tabIndex={0}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={contentStyle(width)}
          {...scrollProps}
        >
          {children}
        </ScrollView>
      ) : (
        <View style={styles.fill}>{children}</View>
      )}
      <IsPinnedContext value>{footer}</IsPinnedContext>
    </KeyboardAvoidingView>
  );
}

const useStyles = makeStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.background },
  fill: { flex: 1 },
  header: {
    minHeight: 60,
    paddingBottom: 6,
    paddingRight: 8,
    backgroundColor: colors.surface,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
}));
