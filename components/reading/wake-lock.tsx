import { useKeepAwake } from 'expo-keep-awake';

/** Keeps the screen on for as long as it is mounted. */
export function WakeLock(): null {
  // Deactivation rejects once Android has destroyed the activity.
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  return null;
}
