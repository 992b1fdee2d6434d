const CLEARANCE = 26;
const RADIUS = 30;

const AROUND = [0, 3, 1, 4, 2, 5].map((sixth) => {
  const angle = (sixth * Math.PI) / 3;
  return { x: Math.round(RADIUS * Math.sin(angle)), y: -Math.round(RADIUS * Math.cos(angle)) };
});
const IN_PLACE = { x: 0, y: 0 };
const SHIFTS = [IN_PLACE, ...AROUND, ...AROUND.map(({ x, y }) => ({ x: 2 * x, y: 2 * y }))];

/**
 * How far to shift each of `points`, in pixels, so that it covers neither one before it nor one of
 * `fixed`. Vans at the depot then stand around it. One that finds no room nearby stays in its place.
 */
export function fanOut(points, fixed) {
  const taken = [...fixed];
  return points.map(({ x, y }) => {
    const isFree = (shift) =>
      taken.every((other) => Math.hypot(x + shift.x - other.x, y + shift.y - other.y) >= CLEARANCE);
    const shift = SHIFTS.find(isFree);
    if (shift) taken.push({ x: x + shift.x, y: y + shift.y });
    return shift ?? IN_PLACE;
  });
}
