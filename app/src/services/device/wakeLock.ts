import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { log } from '../log';
import type { WakeState } from './wakeLock.web';

export type { WakeState };

const TAG = 'kitchen';

/** Keeps the screen awake until the returned function is called. */
export const keepAwake = (onChange: (state: WakeState) => void): (() => void) => {
  const asked = activateKeepAwakeAsync(TAG).then(
    () => onChange('held'),
    () => onChange('unavailable')
  );
  return () => void asked.then(() => deactivateKeepAwake(TAG)).catch(log.error);
};
