// What a phone sends along with a proof or report, so that the office can read it even when the
// server no longer has the stop.
import { shopName } from '../text/shops.js';
import { LIMITS } from '../limits.js';
import { choice, date, decimal, list, optional, record, reference, text } from './fields.js';
import { MAX_COUNT } from '../goods/quantities.js';
import { UNIT_TYPES } from '../route/states.js';

export const summaryOfLines = (lines) =>
  lines.map(({ id, name, unitType, quantity }) => ({ id, name, unitType, quantity }));

export const summaryOfStop = (route, stop) => ({
  storeName: stop.store.name,
  shopName: shopName(stop.store),
  plate: route.vehicle.plate,
  date: route.date,
  lines: summaryOfLines(stop.lines),
});

export const stopSummarySchema = record({
  storeName: text(),
  // Room for a name, a street and a code.
  shopName: text(600),
  plate: optional(text()),
  date,
  lines: list(
    record({
      id: reference(),
      name: text(),
      unitType: choice(UNIT_TYPES),
      quantity: decimal({ min: 0, max: MAX_COUNT }),
    }),
    { max: LIMITS.linesPerOrder, noun: 'lines' },
  ),
});
