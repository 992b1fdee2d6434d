// The routes of the server's last reply, so that it sends only those that have changed. Otherwise
// every scan would download all of the driver's routes again. Kept in memory only.

// More tags would pass the server's limit on a header's size.
const MOST_TAGS = 500;

export const knownRoutesHeader = (known) =>
  known.length > 0 && {
    'Known-Routes': known
      .slice(-MOST_TAGS)
      .map(({ tag }) => tag)
      .join(),
  };

/** A reply's routes, with each that it left out taken from `known`. */
export const wholeRoutes = (routes, known) =>
  routes.map((route) => (route.unchanged ? known.find(({ tag }) => tag === route.tag) : route));
