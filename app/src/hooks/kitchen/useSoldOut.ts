import type { MenuItem } from '@pos/domain/records/menu';
import { useAction } from '../useAction';
import { useEngine } from '../useEngine';
import { useView } from '../useView';

/** A dish, and the tap that takes it off the menu or puts it back. */
export const useSoldOut = (id: string): { item: MenuItem | undefined; toggle: () => void } => {
  const engine = useEngine();
  const item = useView(view => view.menuItems[id]);
  const { run } = useAction(() => engine.call('updateMenuItem', { id, available: !item?.available }));
  return { item, toggle: () => void run() };
};
