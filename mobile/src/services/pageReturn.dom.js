/** Back can bring a page out of the browser's cache. It has heard nothing since it was left. */
export const onPageReturn = (listener) =>
  window.addEventListener('pageshow', ({ persisted }) => persisted && listener());
