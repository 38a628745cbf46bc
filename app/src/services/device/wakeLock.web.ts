/** `needsTap`: the browser has refused, but may agree during a tap. `unavailable`: it has no lock at this address, or refused a tap too. */
export type WakeState = 'held' | 'needsTap' | 'unavailable';

const TAPS = ['click', 'keydown'];

/**
 * Keeps the screen awake until the returned function is called. WebKit grants the first lock only during a tap, and every browser
 * drops it when the tab is hidden, so this asks at each tap and each return until it is held. The pickup screen uses it too.
 */
export const keepAwake = (onChange: (state: WakeState) => void): (() => void) => {
  if (!('wakeLock' in navigator)) {
    onChange('unavailable');
    return () => {};
  }
  let lock: WakeLockSentinel | undefined;
  let isStopped = false;

  const ask = async (ifRefused: WakeState): Promise<void> => {
    if (lock || isStopped || document.hidden) return;
    const granted = await navigator.wakeLock.request('screen').catch(() => undefined);
    if (lock || isStopped) return granted?.release();
    lock = granted;
    onChange(granted ? 'held' : ifRefused);
    granted?.addEventListener('release', () => {
      lock = undefined;
      if (!isStopped) onChange('needsTap');
    });
  };
  const askInTap = (): void => void ask('unavailable');
  const askUnprompted = (): void => void ask('needsTap');

  for (const tap of TAPS) document.addEventListener(tap, askInTap, true);
  document.addEventListener('visibilitychange', askUnprompted);
  askUnprompted();
  return () => {
    isStopped = true;
    for (const tap of TAPS) document.removeEventListener(tap, askInTap, true);
    document.removeEventListener('visibilitychange', askUnprompted);
    void lock?.release();
  };
};
