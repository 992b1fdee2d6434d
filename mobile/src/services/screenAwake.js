import { useKeepAwake } from 'expo-keep-awake';

/** Keeps the phone from locking while the caller is mounted. */
export const useScreenAwake = () => useKeepAwake(undefined, { suppressDeactivateWarnings: true });
