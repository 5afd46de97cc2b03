import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';

let holds = 0;

export function holdOpen(): () => void {
  const tag = `sending-${++holds}`;
  // Android refuses while there is no activity, as in a background task.
  const held = activateKeepAwakeAsync(tag).catch(() => null);
  return () => void held.then(() => deactivateKeepAwake(tag)).catch(() => null);
}
