const CLEARANCE = 26;

const ring = (radius, degrees) =>
  degrees.map((angle) => ({
    x: Math.round(radius * Math.sin((angle * Math.PI) / 180)),
    y: -Math.round(radius * Math.cos((angle * Math.PI) / 180)),
  }));

const IN_PLACE = { x: 0, y: 0 };
// Downwards comes last, since the map's credits run along its foot.
const SHIFTS = [
  IN_PLACE,
  ...ring(30, [0, 60, 300, 120, 240, 180]),
  ...ring(52, [270, 90, 30, 330, 150, 210]),
];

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
