import { compareText } from '@pos/domain/sorting';
import { useEffect, useRef } from 'react';
import { useStore } from 'zustand';
import { playSound, soundPermission } from '../../services/device/sounds';
import { vibrate } from '../../services/device/vibrate';
import { keepAwake } from '../../services/device/wakeLock';
import type { LockScreenState, Opener } from '../../services/session/lockScreenFeed';
import type { SharedDevice } from '../../services/session/sharedDevice';
import { useSession } from '../useSession';

export type { Opener };
export type ReadyNotice = NonNullable<LockScreenState['screen']>['ready'][number];

/** Rings for food that has come up since the device last asked. What was up already when it locked rings no bell. */
const useRinging = (device: SharedDevice): void => {
  const known = useRef(new Set<string>());
  useEffect(() => {
    const lockedAt = new Date(device.engine.now()).toISOString();
    soundPermission.request();
    return device.store.subscribe(({ screen }) => {
      const fresh = screen?.ready.filter(({ readyAt }) => readyAt >= lockedAt).map(({ orderId, readyAt }) => orderId + readyAt) ?? [];
      if (fresh.every(mark => known.current.has(mark))) return;
      for (const mark of fresh) known.current.add(mark);
      playSound('ready');
      vibrate();
    });
  }, [device]);
  // A screen that sleeps shows and rings nothing.
  useEffect(() => keepAwake(() => {}), []);
};

interface LockScreenView extends LockScreenState {
  device: SharedDevice;
  staff: Opener[];
  waitingCount: number;
}

export const useLockScreen = (): LockScreenView => {
  const device = useRef(useSession().shared as SharedDevice).current;
  const { screen, isOffline } = useStore(device.store);
  // Who was here today is known once the stored records have been read.
  const waitingCount = useStore(device.engine.store, ({ view }) => view?.waitingCount) ?? 0;
  useRinging(device);
  const staff = [...(screen?.staff ?? [])].sort((a, b) => a.displayName.localeCompare(b.displayName) || compareText(a.userId, b.userId));
  return { device, screen, isOffline, staff, waitingCount };
};
