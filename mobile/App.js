import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { PaperProvider } from 'react-native-paper';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { ConfirmHost } from './src/components/confirm';
import { CrashBoundary } from './src/components/CrashBoundary';
import { Icon } from './src/components/Icon';
import { TapShield } from './src/components/TapShield';
import { restoreSession } from './src/context/session';
import { restoreAppearance, useAppTheme } from './src/context/theme';
import { RootNavigator } from './src/navigation/RootNavigator';

const PAPER_SETTINGS = {
  icon: ({ name, size, color }) => <Icon name={name} size={size} color={color} />,
};

export default function App() {
  const theme = useAppTheme();

  useEffect(() => {
    restoreAppearance();
    restoreSession();
  }, []);

  return (
    <SafeAreaProvider style={{ backgroundColor: theme.colors.background }}>
      <PaperProvider theme={theme} settings={PAPER_SETTINGS}>
        <StatusBar style={theme.dark ? 'light' : 'dark'} />
        <CrashBoundary>
          <TapShield>
            <RootNavigator />
          </TapShield>
        </CrashBoundary>
        <ConfirmHost />
      </PaperProvider>
    </SafeAreaProvider>
  );
}
