// What a solution knows about each node, so that trying a stop in a gap takes constant time:
//   leaveAt        when the van drives on
//   lateBy         minutes late, or 0
//   onTimeUntil    the last arrival that keeps the punctual stops from here on punctual
//   harmlessUntil  the last arrival that makes no late stop from here on later
//   lateAhead      how many stops from here on are late
//   lostMarginAt   how much of the safety margin is gone
//   marginCostAt   what its closeness to the window's end costs
//   safeUntil      the last arrival that takes no more of the margin of any stop from here on
// Where the pace changes with the hour, the three limits are close estimates. The rest is exact.
import { legAt, minutesLate } from './instance.js';
import { marginCostOf, lostMarginOf } from './score.js';

/** Brings those up to date after the stops between `from` and `to` have changed. */
export function retime(solution, from, to) {
  const lastChanged = passForward(solution, from, to);
  passBackward(solution, lastChanged, from);
}

/** Ends once waiting has absorbed the change. Returns the last node whose limits may differ. */
function passForward(solution, from, to) {
  const { instance, next, legFrom, leaveAt, lateBy, marginCostAt } = solution;
  const { stopCount, opens, closes, atEase, service, hasMargin } = instance;
  let lastChanged = solution.previous[to];
  let pastChange = false;
  let time = leaveAt[from] + legAt(instance, legFrom[from], leaveAt[from]);
  for (let stop = next[from]; stop < stopCount; stop = next[stop]) {
    if (stop === to) pastChange = true;
    if (time < opens[stop]) time = opens[stop];
    if (time > closes[stop] || lateBy[stop] > 0) {
      recordLateness(solution, stop, minutesLate(time - closes[stop]));
      if (pastChange) lastChanged = stop;
    }
    if (hasMargin && (time > atEase[stop] || marginCostAt[stop] > 0)) {
      recordMargin(solution, stop, time);
      if (pastChange) lastChanged = stop;
    }
    time += service[stop];
    if (pastChange && time === leaveAt[stop]) break;
    leaveAt[stop] = time;
    time += legAt(instance, legFrom[stop], time);
  }
  return lastChanged;
}

function recordLateness(solution, stop, minutes) {
  solution.lateMinutes += minutes - solution.lateBy[stop];
  solution.lateStops += Math.sign(minutes) - Math.sign(solution.lateBy[stop]);
  solution.lateBy[stop] = minutes;
}

export function recordMargin(solution, stop, time) {
  const lostMargin = lostMarginOf(solution.instance, stop, time);
  const cost = marginCostOf(solution.instance, stop, time);
  solution.lostMargin += lostMargin - solution.lostMarginAt[stop];
  solution.marginCost += cost - solution.marginCostAt[stop];
  solution.lostMarginAt[stop] = lostMargin;
  solution.marginCostAt[stop] = cost;
}

/** The last arrival at `stop` from which the van reaches the next node by `deadline`. */
function lastArrival({ instance, legFrom }, stop, deadline) {
  if (deadline === Infinity) return deadline;
  const leg = legFrom[stop];
  return deadline - legAt(instance, leg, deadline - leg) - instance.service[stop];
}

/** Ends once a window before the change is the tighter limit, as it was before. */
function passBackward(solution, lastChanged, from) {
  const { stopCount, closes, aims, service, hasMargin } = solution.instance;
  const { lostMarginAt, safeUntil } = solution;
  const { previous, leaveAt, lateBy, onTimeUntil, harmlessUntil, lateAhead } = solution;
  const following = solution.next[lastChanged];
  let onTime = onTimeUntil[following];
  let harmless = harmlessUntil[following];
  let late = lateAhead[following];
  let safe = hasMargin ? safeUntil[following] : Infinity;
  let pastChange = false;
  for (let stop = lastChanged; stop < stopCount; stop = previous[stop]) {
    if (stop === from) pastChange = true;
    onTime = lastArrival(solution, stop, onTime);
    harmless = lastArrival(solution, stop, harmless);
    if (lateBy[stop] > 0) {
      harmless = leaveAt[stop] - service[stop];
      late++;
    } else if (onTime > closes[stop]) onTime = closes[stop];
    let same =
      onTime === onTimeUntil[stop] && harmless === harmlessUntil[stop] && late === lateAhead[stop];
    if (hasMargin) {
      safe = lastArrival(solution, stop, safe);
      if (lateBy[stop] === 0) safe = Math.min(safe, aims[stop] + lostMarginAt[stop]);
      same &&= safe === safeUntil[stop];
      safeUntil[stop] = safe;
    }
    if (pastChange && same) break;
    onTimeUntil[stop] = onTime;
    harmlessUntil[stop] = harmless;
    lateAhead[stop] = late;
  }
}
