import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useIsWide } from '../../components/Layout';
import { useSession } from '../../context/session';
import { AccessDeniedScreen } from '../../screens/shared/AccessDeniedScreen';
import { SCREENS } from './screens';
import { DETAILS } from './sections';

const Stack = createNativeStackNavigator();

/** A section's own screen gets `onBack` when a phone reaches it through More. */
function OfficeScreen({ section, route, navigation }) {
  const wide = useIsWide();
  const isAdmin = useSession(({ user }) => user?.role === 'admin');

  if (section.adminOnly && !isAdmin) {
    return (
      <AccessDeniedScreen
        hint={`Only an admin can open ${section.title}.`}
        leaveLabel="Go to the dashboard"
        onLeave={() => navigation.navigate('Dashboard')}
      />
    );
  }
  const Content = SCREENS[route.name];
  const onBack = wide || section.inTabBar ? undefined : () => navigation.navigate('More');
  return <Content route={route} navigation={navigation} onBack={onBack} />;
}

export const SectionStack = ({ section }) => (
  <Stack.Navigator screenOptions={{ headerShown: false }}>
    {[section.name, ...section.details].map((name) => (
      <Stack.Screen key={name} name={name} options={{ title: (DETAILS[name] ?? section).title }}>
        {(props) => <OfficeScreen {...props} section={section} />}
      </Stack.Screen>
    ))}
  </Stack.Navigator>
);
