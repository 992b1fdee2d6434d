import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { useContext, useLayoutEffect, useState } from 'react';
import { createStore } from 'zustand';
import { withdrawQuestion } from '../../components/confirm';
import { swallowSecondTap } from '../../components/TapShield';
import { IsShownContext } from '../../context/screen';

/** Goes around each screen of a stack. */
export function ScreenFrame({ isShown, showsTabs, children }) {
  const [store] = useState(() => createStore(() => isShown));
  useLayoutEffect(() => {
    store.setState(isShown);
    if (!isShown) return undefined;
    swallowSecondTap();
    // The browser's Back leaves a screen whose question is still open.
    return withdrawQuestion;
  }, [store, isShown]);
  // Hidden tabs keep their height, and the action bar would count on them to clear the home bar.
  const tabsHeight = useContext(BottomTabBarHeightContext);
  return (
    <IsShownContext value={store}>
      <BottomTabBarHeightContext value={showsTabs ? tabsHeight : 0}>
        {children}
      </BottomTabBarHeightContext>
    </IsShownContext>
  );
}
