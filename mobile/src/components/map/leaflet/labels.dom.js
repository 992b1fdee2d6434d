const GAP = 3;
const NEVER_COVERED =
  '.leaflet-control, :is(.van, .depot) .dot, :is(.late, .exception):not(.faded) .dot';

const overlap = (a, b) =>
  a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;

/** Where a label of this size can stand: right of its dot, left, above or below. */
function spotsAround(dot, { width, height }) {
  const centered = {
    left: dot.left + (dot.width - width) / 2,
    top: dot.top + (dot.height - height) / 2,
  };
  return [
    { left: dot.right + GAP },
    { left: dot.left - GAP - width },
    { top: dot.top - GAP - height },
    { top: dot.bottom + GAP },
  ].map((side) => {
    const { left, top } = { ...centered, ...side };
    return { left, top, right: left + width, bottom: top + height };
  });
}

/**
 * Puts each pin's label where it covers nothing, or hides it until the pin is pointed at. Earlier
 * pins choose first. The label of a van or the depot may cover a store that is in no trouble.
 */
export function placeLabels(container, pins) {
  // Every box is read before any is changed, so the page is laid out once.
  const frame = container.getBoundingClientRect();
  const boxes = pins.map((pin) => {
    const [dot, label] = pin.firstChild.children;
    return {
      label,
      is: (kind) => pin.firstChild.classList.contains(kind),
      origin: pin.getBoundingClientRect(),
      dot: dot.getBoundingClientRect(),
      size: label?.getBoundingClientRect(),
    };
  });
  const dots = boxes.filter(({ is }) => !is('faded')).map(({ dot }) => dot);
  const taken = [...container.querySelectorAll(NEVER_COVERED)].map((element) =>
    element.getBoundingClientRect(),
  );

  const isInside = ({ left, right, top, bottom }) =>
    left >= frame.left && right <= frame.right && top >= frame.top && bottom <= frame.bottom;
  const clears = (others) => (spot) => !others.some((other) => overlap(spot, other));

  for (const { label, is, origin, dot, size } of boxes.filter(({ label }) => label)) {
    const spots = spotsAround(dot, size);
    const usable = spots.filter(isInside).filter(clears(taken));
    const mayCover = is('van') || is('depot');
    const spot = usable.find(clears(dots)) ?? (mayCover ? usable[0] : undefined);
    const { left, top } = spot ?? spots[0];
    label.style.translate = `${left - origin.left}px ${top - origin.top}px`;
    label.classList.toggle('crowded', !spot);
    if (spot) taken.push(spot);
  }
}
