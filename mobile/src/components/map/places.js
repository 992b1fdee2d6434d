/** The depot, the vans and the stops with a `mark` are never hidden in a cluster. */
export const isClustered = ({ kind, mark }) => kind === 'store' || (kind === 'stop' && !mark);

const isInFront = ({ faded }) => !faded;

/** What a fitted view must hold. */
export const allPoints = ({ markers, lines }) => [
  ...markers.filter(isInFront),
  ...lines.filter(isInFront).flatMap((line) => line.points),
];

/** Six decimals are about ten centimetres. */
export const pickedPlace = (lat, lng) => ({
  lat: Number(lat.toFixed(6)),
  lng: Number(lng.toFixed(6)),
});
