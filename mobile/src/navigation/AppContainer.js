import {
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
} from '@react-navigation/native';
import { useEffect, useLayoutEffect, useMemo } from 'react';
import { Platform } from 'react-native';
import { useTheme } from 'react-native-paper';
import { onLateHistoryMove, setPageTitle } from '../services/appHost';

const TITLE_DELAY_MS = 100;
const TITLED_BY_US = { enabled: false };

/** Sets the page's title once the screen is up. The library would make each tap wait for it. */
function usePageTitle(container) {
  useEffect(() => {
    let timer;
    function retitle() {
      clearTimeout(timer);
      timer = setTimeout(() => {
        const title = container.getCurrentOptions()?.title;
        setPageTitle([title, 'Bakery Delivery'].filter(Boolean).join(' · '));
      }, TITLE_DELAY_MS);
    }
    retitle();
    const stopListening = container.addListener('options', retitle);
    return () => {
      clearTimeout(timer);
      stopListening();
    };
  }, [container]);
}

/** Keeps the screen that the app went to, which the library drops when the address follows late. */
function useScreenOverLateAddress(container) {
  // A layout effect, so that it listens before the library does.
  useLayoutEffect(
    () =>
      onLateHistoryMove(() => {
        const shown = container.getRootState();
        return () => container.resetRoot(shown);
      }),
    [container],
  );
}

/** Holds one role's navigator. `addresses` is its linking config; paths are relative to /app/. */
export function AppContainer({ addresses, children }) {
  const container = useNavigationContainerRef();
  usePageTitle(container);
  useScreenOverLateAddress(container);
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
    <NavigationContainer
      ref={container}
      theme={theme}
      linking={linking}
      documentTitle={TITLED_BY_US}
    >
      {children}
    </NavigationContainer>
  );
}
