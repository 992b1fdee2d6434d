import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { DateTime } from 'luxon';
import { dateIn, routeStartAt, utcOffsetsAround, windowOn } from '../time/calendar.js';
import { clockTime, DAY, localDate } from '../time/clock.js';
import { closingTime } from '../schemas/fields.js';
import { formatAge, formatDate, formatMinutes, windowInWords } from '../text/times.js';

const window = (date, windowStart, windowEnd, zone = 'Europe/Berlin') =>
  Object.values(windowOn(date, { windowStart, windowEnd }, zone)).map((at) => at.slice(5, 16));

test('a window lies on the delivery date, in the zone of the bakery', () => {
  assert.deepEqual(window('2027-01-06', '04:00', '06:00'), ['01-06T03:00', '01-06T05:00']);
  const auckland = window('2027-01-06', '04:00', '06:00', 'Pacific/Auckland');
  assert.deepEqual(auckland, ['01-05T15:00', '01-05T17:00']);
  assert.equal(dateIn('Pacific/Auckland', Date.parse('2027-01-05T15:00Z')), '2027-01-06');
});

test('a window across midnight, or from 21:00 on, opens the evening before', () => {
  assert.deepEqual(window('2027-01-06', '23:00', '02:00'), ['01-05T22:00', '01-06T01:00']);
  assert.deepEqual(window('2027-01-06', '20:00', '02:00'), ['01-05T19:00', '01-06T01:00']);
  assert.deepEqual(window('2027-01-06', '22:00', '23:30'), ['01-05T21:00', '01-05T22:30']);
  assert.deepEqual(window('2027-01-06', '20:59', '23:30'), ['01-06T19:59', '01-06T22:30']);
});

test('a window that ends at midnight ends with the day on which it opens', () => {
  const inUtc = (start, end) => window('2027-01-06', start, end, 'UTC');
  assert.deepEqual(inUtc('06:00', '00:00'), ['01-06T06:00', '01-07T00:00']);
  assert.deepEqual(inUtc('00:00', '00:00'), ['01-06T00:00', '01-07T00:00']);
  assert.deepEqual(inUtc('14:00', '00:00'), ['01-06T14:00', '01-07T00:00']);
  assert.deepEqual(inUtc('22:00', '00:00'), ['01-05T22:00', '01-06T00:00']);
  for (const typed of ['24:00', '24', '2400', '24.00 Uhr', '0:00'])
    assert.equal(closingTime.parse(typed), '00:00');
  assert.equal(closingTime.parse('240'), '02:40');
  assert.equal(closingTime.safeParse('24:30').success, false);
});

test('a window that opens before noon and runs past midnight opens on the delivery date', () => {
  assert.deepEqual(window('2027-01-06', '06:00', '03:00', 'UTC'), ['01-06T06:00', '01-07T03:00']);
  assert.deepEqual(window('2027-01-06', '12:00', '03:00', 'UTC'), ['01-05T12:00', '01-06T03:00']);
});

test('a window is said in words', () => {
  const words = (windowStart, windowEnd) => windowInWords({ windowStart, windowEnd });
  assert.deepEqual(
    [
      words('04:00', '06:00'),
      words('23:00', '02:00'),
      words('06:00', '03:00'),
      words('00:00', '00:00'),
    ],
    [
      'From 04:00 until 06:00 on the delivery day.',
      'From 23:00 on the day before delivery until 02:00 on the delivery day.',
      'From 06:00 on the delivery day until 03:00 on the day after delivery.',
      'From 00:00 on the delivery day until that day ends.',
    ],
  );
});

test('a start from 21:00 on means the evening before', () => {
  assert.equal(routeStartAt('2027-01-06', '21:00', 'UTC'), '2027-01-05T21:00:00.000Z');
  assert.equal(routeStartAt('2027-01-06', '20:59', 'UTC'), '2027-01-06T20:59:00.000Z');
});

test('the night the clocks go forward is an hour shorter', () => {
  assert.deepEqual(window('2027-03-28', '01:00', '04:00'), ['03-28T00:00', '03-28T02:00']);
  assert.deepEqual(window('2027-03-28', '02:30', '03:00'), ['03-28T01:00', '03-28T01:00']);
});

test('the night the clocks go back is an hour longer', () => {
  assert.deepEqual(window('2027-10-31', '01:00', '04:00'), ['10-30T23:00', '10-31T03:00']);
  assert.equal(routeStartAt('2027-10-31', '02:30', 'Europe/Berlin'), '2027-10-31T00:30:00.000Z');
});

test('the offsets give a phone the same local times as the time-zone database', () => {
  const zones = ['Europe/Berlin', 'America/St_Johns', 'Australia/Lord_Howe', 'Asia/Kathmandu'];
  const property = fc.property(
    fc.constantFrom(...zones),
    fc.constantFrom('2027-03-13', '2027-03-28', '2027-04-04', '2027-10-02', '2027-10-31'),
    fc.integer({ min: -DAY, max: 2 * DAY }),
    (zone, date, later) => {
      const instant = Date.parse(date) + later;
      const offsets = utcOffsetsAround(date, zone);
      assert.equal(
        `${localDate(instant, offsets)} ${clockTime(instant, offsets)}`,
        DateTime.fromMillis(instant, { zone }).toFormat('yyyy-MM-dd HH:mm'),
      );
    },
  );
  fc.assert(property, { seed: 1, numRuns: 300 });
});

test('dates and durations read naturally', () => {
  assert.equal(formatDate('2027-01-03'), 'Sun 3 Jan');
  assert.deepEqual([59, 60, 65, 4400].map(formatMinutes), ['59 min', '1 h', '1 h 5 min', '3 days']);
  assert.deepEqual([formatAge(0, 59_000), formatAge(0, 180_000)], ['just now', '3 min ago']);
});
