import { useSyncExternalStore } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { useEngine } from './useEngine';
import { useStores } from './useStores';

/** Something worked out from the server's clock. It is checked each second, and repaints only when the answer changes. */
export const useTimed = <T>(compute: (nowMs: number) => T): T => {
  const engine = useEngine();
  const stable = useShallow(compute);
  return useSyncExternalStore(useStores().everySecond, () => stable(Math.ceil(engine.now() / 1000) * 1000));
};

const STEP_MS = 15_000;

/** The server's clock in coarse steps, for sorting every order by rules that are counted in minutes. */
export const useCoarseNow = (): number => useTimed(nowMs => Math.floor(nowMs / STEP_MS) * STEP_MS);
