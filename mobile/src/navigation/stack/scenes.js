// The screens that the browser's stack has in the page. A scene is `{ id, name, params }`. It is
// drawn ahead until it gets the `routeKey` of an entry in the stack, and `isClosed` once that is
// gone. It never serves twice, so nothing of one opening carries over to the next.

export const NO_SCENES = { list: [], nextId: 0 };

const isInStack = ({ routeKey }) => Boolean(routeKey);

const isDrawnFor = (scene, { name, params }) =>
  !isInStack(scene) &&
  !scene.isClosed &&
  scene.name === name &&
  scene.params?.stopId === params?.stopId;

/** Puts `screen` into its own scene, or one that was drawn ahead for it, or a new one. */
function withScreen({ list, nextId }, screen) {
  const found =
    list.find((scene) => isInStack(scene) && scene.routeKey === screen.routeKey) ??
    list.find((scene) => isDrawnFor(scene, screen));
  if (!found) return { list: [...list, { id: nextId, ...screen }], nextId: nextId + 1 };
  const put = (scene) => (scene === found ? { id: scene.id, ...screen } : scene);
  return { list: list.map(put), nextId };
}

/** The scenes once the stack holds `routes`. */
export function withRoutes({ list, nextId }, routes) {
  const isGone = (scene) => isInStack(scene) && !routes.some(({ key }) => key === scene.routeKey);
  const close = (scene) => (isGone(scene) ? { ...scene, routeKey: null, isClosed: true } : scene);
  return routes
    .map(({ key, name, params }) => ({ routeKey: key, name, params }))
    .reduce(withScreen, { list: list.map(close), nextId });
}

/** The scenes with `screens` drawn ahead, and none that is closed or no longer wanted. */
export function withScreensAhead({ list, nextId }, screens) {
  const stays = (scene) => isInStack(scene) || screens.some((screen) => isDrawnFor(scene, screen));
  return screens.reduce(withScreen, { list: list.filter(stays), nextId });
}
