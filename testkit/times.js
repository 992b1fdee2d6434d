/** Makes `count` calls at once. */
export const times = (count, call) => Promise.all(Array.from({ length: count }, (_, n) => call(n)));
