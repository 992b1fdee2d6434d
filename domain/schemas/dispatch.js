import { MAX_CRATES } from '../goods/crates.js';
import { LIMITS } from '../limits.js';
import {
  choice,
  timeOfDay,
  date,
  flag,
  integer,
  list,
  note,
  number,
  optional,
  place,
  record,
  reference,
} from './fields.js';

// Without a depot, a route starts from the organization's.
const departure = { date, depot: optional(place), startTime: timeOfDay };

export const optimizeSchema = record({
  ...departure,
  vehicleIds: list(reference(), {
    max: LIMITS.vehiclesPerPlan,
    noun: 'vehicles',
    whenEmpty: 'Choose at least one vehicle',
  }).transform((ids) => [...new Set(ids)]),
  seconds: optional(number({ min: 0, max: LIMITS.searchSeconds })),
  fewestVans: flag(false),
  afresh: flag(false),
});

export const emptyRouteSchema = record({ ...departure, vehicleId: reference('Choose a vehicle') });

export const routeStopsSchema = record({
  orderIds: list(reference(), { max: LIMITS.ordersPerPlan, noun: 'orders' }).refine(
    (ids) => new Set(ids).size === ids.length,
    'An order can be on a route only once',
  ),
});

export const publishSchema = record({ driverId: optional(reference()) });

export const addStopSchema = record({ orderId: reference('Choose an order') });

export const routeChangeSchema = record({
  driverId: optional(reference('Choose a driver')),
  vehicleId: optional(reference('Choose a vehicle')),
  startTime: optional(timeOfDay),
  depot: optional(place),
}).refine((changes) => Object.values(changes).some(Boolean), {
  path: ['driverId'],
  message: 'Choose a driver, or give a vehicleId, startTime or depot',
});

export const moreLabelsSchema = record({
  orderId: reference('Choose an order'),
  count: integer(1, MAX_CRATES),
});

export const closeStopSchema = record({ outcome: choice(['delivered', 'failed']), note });

export const resolveSchema = record({ note, outcome: optional(choice(['failed', 'retry'])) });

export const rescheduleSchema = record({ date });

export const reassignSchema = record({ routeId: reference('Choose a route') });
