import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { getFocusedRouteNameFromRoute } from '@react-navigation/native';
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

const deliveriesOptions = ({ route }) => ({
  ...tabOptions('Today', 'truck-delivery-outline'),
  ...(!showsTabs(getFocusedRouteNameFromRoute(route)) && { tabBarStyle: { display: 'none' } }),
});

function DriverTabs() {
  return (
    <Tabs.Navigator screenOptions={useTabBarOptions()}>
      <Tabs.Screen name="Deliveries" component={DeliveryStack} options={deliveriesOptions} />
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
