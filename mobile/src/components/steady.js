import { memo } from 'react';
import { shallow } from 'zustand/shallow';
import { useLatest } from './useLatest';

/** Whether two lists' items have the same fields, one by one. */
export const haveSameItems = (one, other) =>
  one.length === other.length && one.every((item, index) => shallow(item, other[index]));

/** As `memo`, and a new function for the prop `handler` alone does not draw `Component` again. */
export function steady(handler, Component, areSame) {
  const Memoized = memo(Component, areSame);
  return function Steady(props) {
    const latest = useLatest(props[handler]);
    return <Memoized {...props} {...(props[handler] && { [handler]: latest })} />;
  };
}
