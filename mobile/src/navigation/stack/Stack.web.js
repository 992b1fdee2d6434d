// The browser's stack. It draws the screens that the next tap may open ahead of time, and keeps
// those behind laid out, so that a tap only changes which one is visible.
import {
  createNavigatorFactory,
  StackRouter,
  useIsFocused,
  useNavigationBuilder,
} from '@react-navigation/native';
import { useCallback, useEffect, useLayoutEffect, useReducer, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { LULL_MS } from './pacer';
import { Scene } from './Scene.dom';
import { NO_SCENES, withRoutes, withScreensAhead } from './scenes';

/** Gives the scenes for `routes`, and the function that draws screens ahead. */
function useScenes(routes) {
  // Not state that follows `routes`: a route's key can differ between two tries at one render.
  const drawn = useRef(NO_SCENES);
  const [, redraw] = useReducer((count) => count + 1, 0);
  const scenes = withRoutes(drawn.current, routes);
  useLayoutEffect(() => {
    drawn.current = scenes;
  });
  const drawAhead = useCallback((screens) => {
    drawn.current = withScreensAhead(drawn.current, screens);
    redraw();
  }, []);
  return [scenes.list, drawAhead];
}

/** Apart from the stack, which a change of the queue then never draws again. */
function DrawAhead({ top, useScreensAhead, onLull }) {
  const screens = useScreensAhead(top);
  useEffect(() => {
    const timer = setTimeout(onLull, LULL_MS, screens);
    return () => clearTimeout(timer);
  }, [top, screens, onLull]);
  return null;
}

function BrowserStack({ screens, useScreensAhead, ...props }) {
  const { state, descriptors, navigation, render } = useNavigationBuilder(StackRouter, props);
  const { routes } = state;
  const top = routes.at(-1);
  const [scenes, drawAhead] = useScenes(routes);
  const behindTabs = useIsFocused() ? 0 : 1;

  useEffect(
    () =>
      navigation.addListener('tabPress', () => {
        if (navigation.isFocused() && navigation.getState().index > 0) navigation.popToTop();
      }),
    [navigation],
  );

  function distanceOf({ routeKey, isClosed }) {
    if (isClosed) return Infinity;
    const depth = routes.toReversed().findIndex(({ key }) => key === routeKey);
    return behindTabs + (routeKey ? depth : 1);
  }

  return render(
    <View style={styles.stack}>
      {/* It has no content, and gives the page its title. */}
      {descriptors[top.key].render()}
      {scenes.map((scene) => (
        <Scene
          key={scene.id}
          screen={screens[scene.name]}
          params={scene.params}
          navigation={descriptors[scene.routeKey]?.navigation}
          distance={distanceOf(scene)}
        />
      ))}
      <DrawAhead top={top} useScreensAhead={useScreensAhead} onLull={drawAhead} />
    </View>,
  );
}

const { Navigator, Screen } = createNavigatorFactory(BrowserStack)();

const Nothing = () => null;

/** `useScreensAhead(route)` gives the `{ name, params }` of the screens that may follow `route`. */
export const Stack = (props) => (
  <Navigator {...props}>
    {Object.entries(props.screens).map(([name, { title }]) => (
      <Screen key={name} name={name} component={Nothing} options={{ title }} />
    ))}
  </Navigator>
);

const styles = StyleSheet.create({ stack: { flex: 1 } });
