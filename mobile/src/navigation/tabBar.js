import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon } from '../components/Icon';
import { Text } from '../components/Text';
import { useColors } from '../context/theme';

// Enough for the widest of the usual system fonts.
const WIDTH_PER_LETTER = 8;

/** Wraps where the library's own label would be cut short. */
const TabLabel = ({ color, children }) => (
  <Text variant="badge" centered style={[styles.label, { color }]}>
    {children}
  </Text>
);

/** The bottom tabs' `screenOptions`, for every role. */
export function useTabBarOptions() {
  const colors = useColors();
  const { bottom } = useSafeAreaInsets();
  return {
    headerShown: false,
    tabBarActiveTintColor: colors.secondary,
    tabBarActiveBackgroundColor: colors.primaryContainer,
    tabBarInactiveTintColor: colors.muted,
    tabBarLabelPosition: 'below-icon',
    tabBarLabel: (props) => <TabLabel {...props} />,
    tabBarStyle: { height: 'auto', minHeight: 60 + bottom },
    tabBarHideOnKeyboard: true,
  };
}

/** One tab's `options`. */
export const tabOptions = (title, icon) => ({
  title,
  tabBarAccessibilityLabel: title,
  tabBarItemStyle: { minWidth: WIDTH_PER_LETTER * title.length },
  tabBarIcon: ({ color }) => <Icon name={icon} size={24} color={color} />,
});

const styles = StyleSheet.create({
  // The margin takes back the tab's padding.
  label: { alignSelf: 'stretch', marginHorizontal: -5, fontWeight: '600' },
});
