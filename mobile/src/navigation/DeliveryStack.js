import { CompleteScreen } from '../screens/driver/complete/CompleteScreen';
import { LoadingScreen } from '../screens/driver/loading/LoadingScreen';
import { ProblemScreen } from '../screens/driver/problem/ProblemScreen';
import { ProofScreen } from '../screens/driver/proof/ProofScreen';
import { SignScreen } from '../screens/driver/proof/SignScreen';
import { useScreensAhead } from '../screens/driver/route/useScreensAhead';
import { ScanScreen } from '../screens/driver/scan/ScanScreen';
import { StopScreen } from '../screens/driver/stop/StopScreen';
import { TodayScreen } from '../screens/driver/today/TodayScreen';
import { AccessDeniedScreen } from '../screens/shared/AccessDeniedScreen';
import { Stack } from './stack/Stack';

const ROUTE = 'drive/:routeId';
const STOP = `${ROUTE}/stops/:stopId`;

export const DELIVERY_ADDRESSES = {
  initialRouteName: 'Today',
  screens: {
    Today: 'today',
    Loading: `${ROUTE}/loading`,
    Stop: STOP,
    Scan: `${STOP}/scan`,
    Proof: `${STOP}/proof`,
    Sign: `${STOP}/sign`,
    Problem: `${STOP}/problem`,
    Complete: `${ROUTE}/complete`,
    // Any other address is an office screen.
    Denied: ':page/:record?/:part?',
  },
};

const DeniedScreen = ({ navigation }) => (
  <AccessDeniedScreen
    hint="This page is not part of the driver's app."
    leaveLabel="Back to Today"
    onLeave={() => navigation.popTo('Today')}
  />
);

const SCREENS = {
  Today: { component: TodayScreen, title: 'Today', showsTabs: true },
  Loading: { component: LoadingScreen, title: 'Loading list' },
  Stop: { component: StopScreen, title: 'Stop' },
  Scan: { component: ScanScreen, title: 'Scan goods' },
  Proof: { component: ProofScreen, title: 'Proof of delivery' },
  // A signature that starts at the edge must not swipe the screen away.
  Sign: { component: SignScreen, title: 'Signature', gestureEnabled: false },
  Problem: { component: ProblemScreen, title: 'Report problem' },
  Complete: { component: CompleteScreen, title: 'Route complete', showsTabs: true },
  Denied: { component: DeniedScreen, title: 'Access denied' },
};

/** At the door the tabs give way to the action bar. */
export const showsTabs = (screen = 'Today') => Boolean(SCREENS[screen]?.showsTabs);

export const DeliveryStack = () => <Stack screens={SCREENS} useScreensAhead={useScreensAhead} />;
