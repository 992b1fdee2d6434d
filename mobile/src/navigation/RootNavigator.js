import { isOfficeRole } from '@bakery/domain/route/states';
import { lazy, Suspense, useEffect } from 'react';
import { Linking } from 'react-native';
import { Screen } from '../components/Screen';
import { Skeleton } from '../components/Skeleton';
import { useFormerDriverUploads } from '../context/driverRuntime';
import { followLink, useEntryLink, useSession, useSignOutSender } from '../context/session';
import { InviteScreen } from '../screens/shared/InviteScreen';
import { SignInScreen } from '../screens/shared/SignInScreen';
import { loadAppPart, resetAddress } from '../services/appHost';
import { parseEntryLink } from '../services/links';
import { DriverApp } from './DriverApp';

// A driver's browser never downloads the office's screens or maps.
const OfficeApp = lazy(() => loadAppPart(() => import('./OfficeApp')));
const OfficeSetupScreen = lazy(() =>
  loadAppPart(() => import('../screens/dispatcher/OfficeSetupScreen')),
);

const loading = (
  <Screen>
    <Skeleton />
  </Screen>
);

function useOpeningLinks() {
  useEffect(() => {
    const follow = (url) => followLink(parseEntryLink(url));
    Linking.getInitialURL().then(follow);
    const subscription = Linking.addEventListener('url', ({ url }) => follow(url));
    return () => subscription?.remove();
  }, []);
}

function useCurrentScreen() {
  const { ready, user, expired } = useSession();
  const { link } = useEntryLink();
  useOpeningLinks();
  useSignOutSender();
  useFormerDriverUploads();
  const leaveLink = () => {
    resetAddress();
    followLink(null);
  };

  if (!ready || link === undefined) return loading;
  if (link?.kind === 'setup') return <OfficeSetupScreen link={link} onDone={leaveLink} />;
  if (link?.kind === 'invite') return <InviteScreen link={link} onDone={leaveLink} />;
  if (user && !isOfficeRole(user.role)) return <DriverApp key={user.id} />;
  if (user && !expired) return <OfficeApp key={user.id} />;
  return <SignInScreen />;
}

export const RootNavigator = () => <Suspense fallback={loading}>{useCurrentScreen()}</Suspense>;
