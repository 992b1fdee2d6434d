// Whether a store takes deliveries on a date.
import { closedRangeOn } from '#domain/time/closedDays';

export const isClosed = (ranges, storeId, date) => Boolean(closedRangeOn(ranges, storeId, date));

/** The organization's closed days that end on `date` or later. */
export const closedDaysFrom = (db, orgId, date) =>
  db('closed_days').where({ orgId }).where('to', '>=', date).select('storeId', 'from', 'to');
