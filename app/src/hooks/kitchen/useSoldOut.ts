import type { MenuItem } from '@pos/domain/records/menu';
import { useRef } from 'react';
import { useAction } from '../useAction';
import { useEngine } from '../useEngine';
import { useView } from '../useView';

/** A second tap this soon is a slip, and would cancel the first. */
const SECOND_TAP_MS = 800;

/** A dish, and the tap that takes it off the menu or puts it back. */
export const useSoldOut = (id: string): { item: MenuItem | undefined; toggle: () => void } => {
  const engine = useEngine();
  const item = useView(view => view.menuItems[id]);
  const { run } = useAction(() => engine.call('updateMenuItem', { id, available: !item?.available }));
  const tappedAt = useRef(-Infinity);
  const toggle = (): void => {
    if (engine.now() - tappedAt.current < SECOND_TAP_MS) return;
    tappedAt.current = engine.now();
    void run();
  };
  return { item, toggle };
};
