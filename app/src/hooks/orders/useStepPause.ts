import { createContext, useState } from 'react';
import { createStore, type StoreApi } from 'zustand/vanilla';
import { useStores } from '../useStores';

/** Longer than a hesitant second tap, and shorter than reading the next card. */
const PAUSE_MS = 1000;

type Pause = StoreApi<{ running: number; start(): void }>;

/**
 * A step takes its card away and brings another button under the finger, which may be another customer's.
 * So a screen's step buttons all wait for a moment after any one of them has acted.
 */
export const StepPause = createContext<Pause>(createStore(() => ({ running: 0, start() {} })));

export const useNewStepPause = (): Pause => {
  const { clock } = useStores().platform;
  const [pause] = useState<Pause>(() =>
    createStore(set => ({
      running: 0,
      start() {
        set(({ running }) => ({ running: running + 1 }));
        clock.after(PAUSE_MS, () => set(({ running }) => ({ running: running - 1 })));
      },
    }))
  );
  return pause;
};
