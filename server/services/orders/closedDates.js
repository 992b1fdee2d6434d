// Whether a store takes deliveries on a date.

/** Whether one of these ranges covers the date, for the store or for the whole bakery. */
export const isClosed = (ranges, storeId, date) =>
  ranges.some(
    (range) => range.from <= date && date <= range.to && (range.storeId ?? storeId) === storeId,
  );

/** The organization's closed days that end on `date` or later. */
export const closedDaysFrom = (db, orgId, date) =>
  db('closed_days').where({ orgId }).where('to', '>=', date).select('storeId', 'from', 'to');
