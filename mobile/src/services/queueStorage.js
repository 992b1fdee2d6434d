import AsyncStorage from '@react-native-async-storage/async-storage';

// Android stores a larger row without complaint, and then fails every read that includes it.
const MOST_BYTES_A_ROW = 1_900_000;

async function write(entries) {
  const isTooLarge = ([, text]) => new TextEncoder().encode(text).length > MOST_BYTES_A_ROW;
  if (entries.some(isTooLarge)) throw new Error('The record is too large to store');
  await AsyncStorage.multiSet(entries);
}

/** Text by key. `read` gives `[key, text or null]` pairs, and `write` takes them. */
export const queueStorage = {
  keys: async (prefix) => (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(prefix)),
  read: (keys) => AsyncStorage.multiGet(keys),
  write,
  remove: (keys) => AsyncStorage.multiRemove(keys),
};

// Whoever else works on the same queue. On a phone that is nobody: the location task runs in the
// app's own JavaScript runtime and shares its queue.
export const peers = {
  withLock: (_name, work) => work(),
  tell() {},
  listen() {},
};
