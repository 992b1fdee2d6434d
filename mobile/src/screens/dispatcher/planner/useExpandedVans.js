import { useCallback, useState } from 'react';
import { UNPLANNED } from './rows';

const FITS_EXPANDED = 16;

/** Which vans show their stops. A long plan starts collapsed, so that every van is in sight. */
export function useExpandedVans({ routes }, routeId) {
  const [chosen, setChosen] = useState({});
  const isShort = routes.flatMap(({ stops }) => stops).length <= FITS_EXPANDED;
  const isOpen = useCallback(
    (key) => chosen[key] ?? (isShort || key === routeId || key === UNPLANNED),
    [chosen, isShort, routeId],
  );
  return { isOpen, toggle: (key) => setChosen({ ...chosen, [key]: !isOpen(key) }) };
}
