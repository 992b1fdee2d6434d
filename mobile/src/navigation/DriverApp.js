import { BottomTabBar, createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { getFocusedRouteNameFromRoute } from '@react-navigation/native';
import { memo } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { shallow } from 'zustand/shallow';
import { useDriverRuntime } from '../context/driverRuntime';
import { CallOfficeButton } from '../screens/driver/problem/CallOfficeButton';
import { ReportProblemButton } from '../screens/driver/problem/ReportProblemButton';
import { Waiting } from '../screens/driver/route/shownRoute';
import { DeactivatedNotice } from '../screens/driver/notices/DeactivatedNotice';
import { UploadsScreen } from '../screens/driver/uploads/UploadsScreen';
import { AccountScreen } from '../screens/shared/AccountScreen';
import { AppContainer } from './AppContainer';
import { DELIVERY_ADDRESSES, DeliveryStack, showsTabs } from './DeliveryStack';
import { restWhenCovered } from './restWhenCovered';
import { tabOptions, useTabBarOptions } from './tabBar';

const Tabs = createBottomTabNavigator();

const ADDRESSES = {
  screens: { Deliveries: DELIVERY_ADDRESSES, Uploads: 'uploads', Account: 'account' },
};

const DriverAccountScreen = () => (
  <AccountScreen actions={<ReportProblemButton />}>
    <CallOfficeButton />
  </AccountScreen>
);

const lookOf = ({ state, descriptors, insets }) => [
  state.index,
  ...[insets, ...Object.values(descriptors).map(({ options }) => options)].flatMap(Object.values),
];

// Each step at a door changes the tabs' state, and nothing of their look.
const SteadyTabBar = memo(BottomTabBar, (before, now) => shallow(lookOf(before), lookOf(now)));

function tabBar(props) {
  const tab = props.state.routes[props.state.index];
  const isAway = !showsTabs(getFocusedRouteNameFromRoute(tab));
  return (
    <View style={[tab.name === 'Deliveries' && styles.overStack, isAway && styles.away]}>
      <SteadyTabBar {...props} />
    </View>
  );
}

function DriverTabs() {
  return (
    <Tabs.Navigator tabBar={tabBar} screenOptions={useTabBarOptions()}>
      <Tabs.Screen
        name="Deliveries"
        component={DeliveryStack}
        options={tabOptions('Today', 'truck-delivery-outline')}
      />
      <Tabs.Group screenOptions={{ freezeOnBlur: true }} screenLayout={restWhenCovered}>
        <Tabs.Screen
          name="Uploads"
          component={UploadsScreen}
          options={tabOptions('Uploads', 'cloud-upload-outline')}
        />
        <Tabs.Screen
          name="Account"
          component={DriverAccountScreen}
          options={tabOptions('Account', 'account-outline')}
        />
      </Tabs.Group>
    </Tabs.Navigator>
  );
}

export function DriverApp() {
  const { ready } = useDriverRuntime();
  if (!ready) return <Waiting />;
  return (
    <AppContainer addresses={ADDRESSES}>
      <DeactivatedNotice>
        <DriverTabs />
      </DeactivatedNotice>
    </AppContainer>
  );
}

// The browser's stack leaves room for the tabs by itself.
const styles = StyleSheet.create(
  Platform.OS === 'web'
    ? {
        overStack: { position: 'absolute', left: 0, right: 0, bottom: 0 },
        away: { visibility: 'hidden' },
      }
    : { away: { display: 'none' } },
);
