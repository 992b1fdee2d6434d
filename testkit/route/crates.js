import { crateCode } from '#domain/goods/crates';
import { eventSchema } from '#domain/schemas/events';
import { eventAt, sampleRoute } from './sampleRoute.js';

const SAMPLE_DATE = sampleRoute().date;

/** What the label of a stop's crate reads. */
export const labelOf = ({ orderId }, number, date = SAMPLE_DATE) =>
  crateCode({ orderId, date, number });

/** A driver's actions on the sample route as the events that the phone would save at `time`. */
export const stamped = (actions, time = '03:30') =>
  actions.map(({ type, ...fields }) => eventSchema.parse(eventAt(time, type, fields)));
