import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { useMemo } from 'react';
import { Platform } from 'react-native';
import { useTheme } from 'react-native-paper';

const documentTitle = {
  formatter: (options) => [options?.title, 'Bakery Delivery'].filter(Boolean).join(' · '),
};

/** Holds one role's navigator. `addresses` is its linking config; paths are relative to /app/. */
export function AppContainer({ addresses, children }) {
  const { dark, colors } = useTheme();
  const theme = useMemo(
    () => ({
      ...DefaultTheme,
      dark,
      colors: { ...colors, card: colors.surface, notification: colors.fill.error },
    }),
    [dark, colors],
  );
  const linking = useMemo(
    () => ({ enabled: Platform.OS === 'web', prefixes: [], config: { path: 'app', ...addresses } }),
    [addresses],
  );
  return (
    <NavigationContainer theme={theme} linking={linking} documentTitle={documentTitle}>
      {children}
    </NavigationContainer>
  );
}
