import { useBottomTabBarHeight } from '@react-navigation/bottom-tabs';
import { NavigationContext } from '@react-navigation/native';
import { memo, useDeferredValue, useLayoutEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { shallow } from 'zustand/shallow';
import { PacerContext } from '../../context/screen';
import { createPacer } from './pacer';
import { ScreenFrame } from './ScreenFrame';

/** One object for the scene's life, so that joining the stack draws nothing again. */
function useSteadyNavigation(navigation) {
  const latest = useRef(navigation);
  useLayoutEffect(() => {
    if (navigation) latest.current = navigation;
  });
  return useState(() => new Proxy({}, { get: (_, name) => latest.current?.[name] }))[0];
}

const Content = memo(
  function Content({ component: Screen, navigation, params }) {
    return <Screen navigation={navigation} route={{ params }} />;
  },
  (before, now) => shallow(before.params, now.params),
);

/** A screen that is `distance` taps from being shown. It has a `navigation` while in the stack. */
export const Scene = memo(function Scene({ screen, params, navigation, distance }) {
  const { component, showsTabs } = screen;
  // The tabs lie over the stack, so that no screen's size changes when they come and go.
  const tabsHeight = useBottomTabBarHeight();
  const isShown = distance === 0;
  const hasOpened = Boolean(navigation) || distance === Infinity;
  // Drawing ahead gives way to a tap.
  const isDrawn = useDeferredValue(true, false) || Boolean(navigation);
  const steadyNavigation = useSteadyNavigation(navigation);
  const [pacer] = useState(createPacer);
  useLayoutEffect(() => pacer.moveTo(distance), [pacer, distance]);
  // A field cannot take the focus while it is hidden.
  const element = useRef(null);
  useLayoutEffect(() => {
    if (isShown) element.current.querySelector('[data-autofocus=true]')?.focus();
  }, [isShown]);

  return (
    <View
      ref={element}
      aria-hidden={!isShown}
      style={[
        styles.scene,
        showsTabs && { bottom: tabsHeight },
        !isShown && styles.hidden,
        !isShown && hasOpened && styles.resting,
      ]}
    >
      <NavigationContext value={steadyNavigation}>
        <PacerContext value={pacer}>
          <ScreenFrame isShown={isShown} showsTabs={showsTabs}>
            {isDrawn && (
              <Content component={component} navigation={steadyNavigation} params={params} />
            )}
          </ScreenFrame>
        </PacerContext>
      </NavigationContext>
    </View>
  );
});

const styles = StyleSheet.create({
  scene: { position: 'absolute', inset: 0, contain: 'strict' },
  // Unlike `display: none`, this keeps the layout and the scroll position.
  hidden: { visibility: 'hidden' },
  // Spares restyling all that is in it. One that is drawn ahead has yet to be laid out.
  resting: { contentVisibility: 'hidden' },
});
