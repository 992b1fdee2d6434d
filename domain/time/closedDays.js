/** The first of these ranges that covers the date, for the store or for the whole bakery. */
export const closedRangeOn = (ranges, storeId, date) =>
  ranges.find(
    (range) => range.from <= date && date <= range.to && (range.storeId ?? storeId) === storeId,
  );
