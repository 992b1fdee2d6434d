import { shortagesOf } from '@bakery/domain/goods/loading';
import { useShallow } from 'zustand/react/shallow';
import { useStoredForm } from '../../../context/useStoredForm';

/** What was missing at the dock. The office learns it from the proof. */
export const useLoading = (routeId) => useStoredForm(`shortages:${routeId}`, {});

/** A stop's `{ [lineId]: shortQty }`, the same object for as long as it says the same. */
export const useShortages = (stop) =>
  useShallow((loading) => shortagesOf(stop, loading))(useLoading(stop.routeId).answers);
