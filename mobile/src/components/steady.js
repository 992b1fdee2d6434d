import { memo } from 'react';
import { useLatest } from './useLatest';

/** As `memo`, and a new function for the prop `handler` alone does not draw `Component` again. */
export function steady(handler, Component, areSame) {
  const Memoized = memo(Component, areSame);
  return function Steady(props) {
    const latest = useLatest(props[handler]);
    return <Memoized {...props} {...(props[handler] && { [handler]: latest })} />;
  };
}
