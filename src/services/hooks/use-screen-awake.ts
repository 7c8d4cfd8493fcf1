import { useKeepAwake } from 'expo-keep-awake';

/** Stops the phone from locking while the screen is held out to a scanner or a person. */
export function useScreenAwake(): void {
  // Releasing the lock rejects when the system never granted it, or has already closed the activity.
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
}
