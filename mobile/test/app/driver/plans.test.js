import { toMillis } from '@bakery/domain/time/clock';
import { sampleRoute } from '../../../../testkit/route/sampleRoute.js';
import { routeDayLabel, leadingRoute } from '../../../src/screens/driver/route/routeDays';

const { utcOffsets } = sampleRoute();
const route = (day, status, startAt = `2027-03-0${day}T03:00:00Z`) => ({
  status,
  startAt,
  utcOffsets,
  stops: [{ status: status === 'completed' ? 'delivered' : 'pending' }],
  date: `2027-03-0${day}`,
});
const withClosedShop = (day) => ({ ...route(day, 'completed'), stops: [{ status: 'exception' }] });
const WEEK_LATER = toMillis('2027-03-08T09:00:00Z');
const DAWN = toMillis('2027-03-02T03:00:00Z');
const EVENING = toMillis('2027-03-02T20:00:00Z');

test.each([
  ["today's before one forgotten yesterday", DAWN, route(2, 'published'), route(1, 'in_progress')],
  ['the one under way before a second trip', DAWN, route(2, 'in_progress'), route(2, 'published')],
  ["an unfinished one before tomorrow's", DAWN, route(1, 'in_progress'), route(3, 'published')],
  ["today's finished one before tomorrow's", DAWN, route(2, 'completed'), route(3, 'published')],
  [
    "yesterday's with a closed shop before tomorrow's",
    DAWN,
    withClosedShop(1),
    route(3, 'published'),
  ],
  [
    "today's finished one before an old one",
    WEEK_LATER,
    route(8, 'completed'),
    route(2, 'in_progress'),
  ],
  ['the later of two old ones', WEEK_LATER, route(4, 'published'), route(2, 'published')],
  [
    "tomorrow's when it leaves tonight",
    EVENING,
    route(3, 'published', '2027-03-02T21:00:00Z'),
    route(2, 'completed'),
  ],
])('Today leads with %s', (_, now, wanted, other) => {
  expect(leadingRoute([other, wanted], now)).toBe(wanted);
  expect(leadingRoute([wanted, other], now)).toBe(wanted);
});

test("tomorrow's route becomes today's at the bakery's midnight", () => {
  const next = route(3, 'published');
  expect(routeDayLabel(next, toMillis('2027-03-02T22:59:00Z'))).toBe('Tomorrow, Wed 3 Mar');
  expect(routeDayLabel(next, toMillis('2027-03-02T23:00:00Z'))).toBe('Today, Wed 3 Mar');
});
