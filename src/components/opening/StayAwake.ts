import { useKeepAwake } from 'expo-keep-awake';

/** Keeps the screen on for as long as it is mounted. */
export function StayAwake(): null {
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  return null;
}
