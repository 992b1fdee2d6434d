import assert from 'node:assert/strict';
import { test } from 'node:test';
import { foldEvents } from '#domain/route/fold';
import { withLegTable } from '#domain/route/learnedLegs';
import { DEFAULT_TRAVEL_SETTINGS, travelSeconds, withLearning } from '#domain/route/travel';
import { MINUTE, toIso, toMillis } from '#domain/time/clock';
import { at, DEPOT, eventAt, sampleRoute } from '../../../testkit/route/sampleRoute.js';
import { estimateTimes } from '../../services/learning/estimate.js';
import { observationsOf } from '../../services/learning/observations.js';

const SETTINGS = {
  ...DEFAULT_TRAVEL_SETTINGS,
  detourFactor: 1,
  speedKmhByHour: Array(24).fill(60),
};
const DOORS = [4, 7, 5, 9, 3, 6, 5, 8];
const LEG = 4;
// The van reaches the fourth shop at 04:32, and waits there.
const SHOPS = DOORS.map((_, index) => ({
  km: 2 * (index + 1),
  windowStart: index === 3 ? '04:50' : '04:00',
}));
const ROUTE = sampleRoute(SHOPS);

/**
 * The route after a night. `habit(visit, turn)` may change what is recorded of a visit, in minutes
 * from the start, and `delay(turn)` holds the van up on the `road` or at the `door`.
 */
function driven({ habit = (visit) => visit, delay = () => ({}), clock = 0, route = ROUTE } = {}) {
  const instant = (minutes) => toIso(toMillis(route.startAt) + (minutes + clock) * MINUTE);
  const event = (type, minutes, fields) =>
    eventAt('04:00', type, { at: instant(minutes), ...fields });
  const events = [event('route_started', 0)];
  let time = 0;
  route.stops.forEach(({ id: stopId, windowStartAt }, turn) => {
    const { road = 0, door = 0, isReported } = delay(turn);
    if (isReported) events.push(event('problem', time + 1, { stopId, problemType: 'traffic' }));
    const arrived = time + LEG + road;
    const opened = Math.max(arrived, (toMillis(windowStartAt) - toMillis(route.startAt)) / MINUTE);
    time = opened + DOORS[turn] + door;
    const tapped = habit({ arrived, opened, signed: time }, turn);
    if (tapped.arrived !== null) events.push(event('arrived', tapped.arrived, { stopId }));
    events.push(event('delivered', tapped.signed, { stopId, ...tapped.place }));
  });
  return foldEvents(route, events);
}

/** What is learned from `routes`: the minutes of each leg at `time`, and of each door. */
function learnedFrom(routes, time = '04:30') {
  const seen = routes.map(observationsOf);
  const all = (kind) => [kind, seen.flatMap((route) => route[kind])];
  const times = estimateTimes(
    Object.fromEntries(['trips', 'doors', 'tripsWithDoor'].map(all)),
    SETTINGS,
  );
  const planned = { ...ROUTE, travel: withLearning(ROUTE.travel, times, ROUTE) };
  const { travel } = withLegTable(planned, times.legs);
  const places = [DEPOT, ...ROUTE.stops.map(({ store }) => store)];
  const legTo = (to, turn) => travelSeconds(places[turn], to, travel, toMillis(at(time))) / 60;
  const doorAt = ({ id }) => times.doors.byStore[id]?.minutes ?? times.doors.usualMinutes;
  return { legs: places.slice(1).map(legTo), doors: places.slice(1).map(doorAt) };
}

const nights = (count, options) => Array.from({ length: count }, () => driven(options));

function assertNear(actual, expected, tolerance) {
  const isNear = actual.every((value, turn) => Math.abs(value - expected[turn]) <= tolerance);
  assert.ok(isNear, `${actual} is not near ${expected}`);
}

const LEGS = DOORS.map(() => LEG);
const onTurn = (wanted, delay) => (turn) => (turn === wanted ? delay : {});
const atDepot = (place) => (visit, turn) =>
  turn < 3 ? visit : { arrived: null, signed: 120 + turn / 3, place };

const HABITS = {
  'taps Arrived on parking': {},
  'taps Arrived when the door opens': { habit: (visit) => ({ ...visit, arrived: visit.opened }) },
  'forgets until the signature': { habit: (visit) => ({ ...visit, arrived: null }) },
  'taps Arrived just before the signature': {
    habit: (visit) => ({ ...visit, arrived: visit.signed - 0.3 }),
  },
  'takes a break on the road': { delay: onTurn(5, { road: 20 }) },
  'takes a break at a door': { delay: onTurn(5, { door: 15 }) },
  'reports a jam': { delay: onTurn(1, { road: 3, isReported: true }) },
  'confirms five stops at the depot': { habit: atDepot(DEPOT) },
  'confirms five stops where the phone has no fix': { habit: atDepot({}) },
  'has a clock 7 minutes fast': { clock: 7 },
  'has a clock an hour slow': { clock: -60 },
};

for (const [name, options] of Object.entries(HABITS)) {
  test(`a driver who ${name} on 3 nights of 8 spoils no estimate`, () => {
    const { legs, doors } = learnedFrom([...nights(3, options), ...nights(5)]);
    assertNear(legs, LEGS, 0.25);
    assertNear(doors, DOORS, 0.35);
  });

  test(`a driver who ${name} on the only night teaches nothing wild`, () => {
    const { legs, doors } = learnedFrom(nights(1, options));
    assertNear(legs, LEGS, 2.01);
    assertNear(doors, DOORS, 4);
  });
}

test('when arrivals are never tapped, leg and door together still come out right', () => {
  const { legs, doors } = learnedFrom(nights(8, HABITS['forgets until the signature']));
  const together = (someLegs, someDoors) =>
    someLegs.map((leg, turn) => leg + someDoors[turn]).toSpliced(3, 1);
  assertNear(together(legs, doors), together(LEGS, DOORS), 0.35);
});

test('a leg that is slow every night is believed', () => {
  const { legs } = learnedFrom(nights(6, { delay: onTurn(5, { road: 12 }) }), '05:06');
  assertNear([legs[5]], [16], 1.5);
});

test('the same legs take longer at an hour when they have been slower', () => {
  const route = { ...ROUTE, startAt: at('07:00') };
  const history = [...nights(6), ...nights(6, { route, delay: () => ({ road: LEG }) })];
  assertNear(learnedFrom(history).legs, LEGS, 0.5);
  assertNear(
    learnedFrom(history, '07:45').legs,
    LEGS.map((leg) => 2 * leg),
    0.8,
  );
});

test('a very long route carries the legs around each stop, and no table of them all', () => {
  const legs = { line: { baseSeconds: 30, secondsPerKm: 90 }, paces: [1], places: [], driven: [] };
  const long = sampleRoute(Array.from({ length: 150 }, (_, index) => ({ km: index + 1 })));
  const planned = { ...long, travel: withLearning(long.travel, { legs }, long) };
  const { travel, stops } = withLegTable(planned, legs);
  assert.ok(travel.learned.seconds.every((row) => row.length === 101));
  const secondsTo = (turn) => travelSeconds(stops[turn].store, DEPOT, travel);
  assert.deepEqual([0, 74, 149].map(secondsTo), [120, 6780, 13530]);
});

test('two slow crossings, each driven once, bear each other out', () => {
  const place = (north, east) => ({ lat: 52 + north / 111, lng: 10 + east / 68 });
  const trip = (from, to, seconds) => ({ from, to, minute: 270, seconds });
  const onOneBank = [1, 2, 3, 4, 5, 6].map((km) => trip(place(-5, 0), place(-5, km), 60 * km));
  const crossing = (east, seconds) => trip(place(0, east), place(0.5, east), seconds);
  const believed = (...crossings) => {
    const trips = [...onOneBank, ...crossings];
    const { legs } = estimateTimes({ trips, doors: [], tripsWithDoor: [] }, SETTINGS);
    return legs.driven.filter(([, , seconds]) => seconds > 600).length;
  };
  assert.equal(believed(crossing(0, 900)), 0);
  assert.equal(believed(crossing(0, 900), crossing(0.3, 840)), 2);
  assert.equal(believed(crossing(0, 900), crossing(6, 840)), 0);
});
