import { BottomTabBar, createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { CommonActions } from '@react-navigation/native';
import { useIsWide } from '../../components/Layout';
import { tabOptions, useTabBarOptions } from '../tabBar';
import { SECTIONS, sectionOf } from './sections';
import { SectionStack } from './SectionStack';
import { Sidebar } from './Sidebar';

const Tabs = createBottomTabNavigator();

/** Lets any screen open any other by its name alone, whichever tab holds it. */
const byScreenName = (router) => ({
  getStateForAction(state, action, options) {
    const section = action.type === 'NAVIGATE' && sectionOf(action.payload.name);
    if (!section) return router.getStateForAction(state, action, options);
    const { name: screen, params } = action.payload;
    const nested = { screen, params, initial: screen === section.name };
    return router.getStateForAction(state, CommonActions.navigate(section.tab, nested), options);
  },
});

/** Five tabs fit a phone. The other sections count as part of the last one, More. */
function PhoneTabBar({ state, ...props }) {
  const routes = state.routes.filter((_, index) => SECTIONS[index].inTabBar);
  const current = routes.indexOf(state.routes[state.index]);
  if (current >= 0) return <BottomTabBar {...props} state={{ ...state, routes, index: current }} />;

  // The bar ignores a press on the tab that it shows as current.
  function emit(event) {
    if (event.type === 'tabPress' && event.target === routes.at(-1).key)
      props.navigation.navigate('More');
    return props.navigation.emit(event);
  }
  return (
    <BottomTabBar
      {...props}
      navigation={{ ...props.navigation, emit }}
      state={{ ...state, routes, index: routes.length - 1 }}
    />
  );
}

export function OfficeTabs() {
  const wide = useIsWide();
  const options = useTabBarOptions();
  return (
    <Tabs.Navigator
      backBehavior="fullHistory"
      UNSTABLE_router={byScreenName}
      screenOptions={{ ...options, tabBarPosition: wide ? 'left' : 'bottom' }}
      tabBar={(props) => (wide ? <Sidebar {...props} /> : <PhoneTabBar {...props} />)}
    >
      {SECTIONS.map((section) => (
        <Tabs.Screen
          key={section.tab}
          name={section.tab}
          options={tabOptions(section.title, section.icon)}
        >
          {() => <SectionStack section={section} />}
        </Tabs.Screen>
      ))}
    </Tabs.Navigator>
  );
}
