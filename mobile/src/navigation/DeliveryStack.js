import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useSecondTapGuard } from '../components/TapShield';
import { CompleteScreen } from '../screens/driver/complete/CompleteScreen';
import { LoadingScreen } from '../screens/driver/loading/LoadingScreen';
import { ProblemScreen } from '../screens/driver/problem/ProblemScreen';
import { ProofScreen } from '../screens/driver/proof/ProofScreen';
import { SignScreen } from '../screens/driver/proof/SignScreen';
import { ScanScreen } from '../screens/driver/scan/ScanScreen';
import { StopScreen } from '../screens/driver/stop/StopScreen';
import { TodayScreen } from '../screens/driver/today/TodayScreen';
import { AccessDeniedScreen } from '../screens/shared/AccessDeniedScreen';
import { restWhenCovered } from './restWhenCovered';

const Stack = createNativeStackNavigator();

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

/** At the door the tabs give way to the action bar. */
export const showsTabs = (screen = 'Today') => screen === 'Today' || screen === 'Complete';

function Guarded({ children }) {
  useSecondTapGuard();
  return children;
}

/** Hidden tabs keep their height, and the action bar would count on them to clear the home bar. */
function screenLayout(props) {
  const screen = <Guarded>{restWhenCovered(props)}</Guarded>;
  if (showsTabs(props.route.name)) return screen;
  return <BottomTabBarHeightContext value={0}>{screen}</BottomTabBarHeightContext>;
}

const OPTIONS = { headerShown: false, freezeOnBlur: true };

export const DeliveryStack = () => (
  <Stack.Navigator screenOptions={OPTIONS} screenLayout={screenLayout}>
    <Stack.Screen name="Today" component={TodayScreen} options={{ title: 'Today' }} />
    <Stack.Screen name="Loading" component={LoadingScreen} options={{ title: 'Loading list' }} />
    <Stack.Screen name="Stop" component={StopScreen} options={{ title: 'Stop' }} />
    <Stack.Screen name="Scan" component={ScanScreen} options={{ title: 'Scan goods' }} />
    <Stack.Screen name="Proof" component={ProofScreen} options={{ title: 'Proof of delivery' }} />
    <Stack.Screen
      name="Sign"
      component={SignScreen}
      // A signature that starts at the edge must not swipe the screen away.
      options={{ title: 'Signature', gestureEnabled: false }}
    />
    <Stack.Screen name="Problem" component={ProblemScreen} options={{ title: 'Report problem' }} />
    <Stack.Screen
      name="Complete"
      component={CompleteScreen}
      options={{ title: 'Route complete' }}
    />
    <Stack.Screen name="Denied" component={DeniedScreen} options={{ title: 'Access denied' }} />
  </Stack.Navigator>
);
