import { vehiclesApi } from '../../../services/api';
import { retryWhileFailing } from '../layout/QueryState';
import { useLiveQuery } from './routes';

/** The whole fleet, active or not. Undefined until it has loaded. */
export const useVehicles = () =>
  useLiveQuery([vehiclesApi.name, 'all'], () => vehiclesApi.list(), {
    refetchInterval: retryWhileFailing(),
  }).data?.items;
