import { isOfficeRole } from '@bakery/domain/states';
import { lazy, Suspense, useEffect, useState } from 'react';
import { Linking } from 'react-native';
import { Screen } from '../components/Screen';
import { Skeleton } from '../components/Skeleton';
import { useSession } from '../context/session';
import { InviteScreen } from '../screens/shared/InviteScreen';
import { SignInScreen } from '../screens/shared/SignInScreen';
import { resetAddress } from '../services/address';
import { loadAppPart } from '../services/appParts';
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

/** The set-up or invite link that opened the app: undefined until known, null for none. */
function useEntryLink() {
  const [link, setLink] = useState();
  useEffect(() => {
    const follow = (url) => setLink(parseEntryLink(url));
    Linking.getInitialURL().then(follow);
    const subscription = Linking.addEventListener('url', ({ url }) => follow(url));
    return () => subscription?.remove();
  }, []);
  return [link, setLink];
}

function useCurrentScreen() {
  const { ready, user, expired } = useSession();
  const [link, setLink] = useEntryLink();
  const leaveLink = () => {
    resetAddress();
    setLink(null);
  };

  if (!ready || link === undefined) return loading;
  if (link?.kind === 'setup') return <OfficeSetupScreen link={link} onDone={leaveLink} />;
  if (link?.kind === 'invite') return <InviteScreen link={link} onDone={leaveLink} />;
  if (user && !isOfficeRole(user.role)) return <DriverApp key={user.id} />;
  if (user && !expired) return <OfficeApp key={user.id} />;
  return <SignInScreen onLink={setLink} />;
}

export const RootNavigator = () => <Suspense fallback={loading}>{useCurrentScreen()}</Suspense>;
