import { editOf } from '@pos/domain/api/edits';
import type { MenuItem } from '@pos/domain/records/menu';
import { useState } from 'react';
import { useAction } from '../useAction';
import { useEngine } from '../useEngine';
import { useLanguage } from '../useLanguage';

export interface Arranging {
  /** The item that is waiting for its new place. */
  lifted: MenuItem | undefined;
  /** The first tap lifts an item. A tap on another of its category puts it there. */
  tap(item: MenuItem): void;
  drop(): void;
  sortByName(items: readonly MenuItem[]): void;
}

/** `items` are the whole menu, in its order. */
export const useArranging = (items: readonly MenuItem[]): Arranging => {
  const engine = useEngine();
  const [language] = useLanguage();
  const [liftedId, lift] = useState<string | null>(null);
  const lifted = items.find(({ id }) => id === liftedId);

  const move = useAction(async (moved: MenuItem, target: MenuItem) => {
    const siblings = items.filter(({ categoryId }) => categoryId === moved.categoryId).map(({ id }) => id);
    const beforeId = siblings.filter(id => id !== moved.id)[siblings.indexOf(target.id)];
    await engine.call('moveMenuItem', { id: moved.id, beforeId, language });
    lift(null);
  });
  const reset = useAction((own: readonly MenuItem[]) =>
    engine.call('updateMenuItems', { items: own.map(item => editOf(item, { sort: 0 })) })
  );

  return {
    lifted,
    tap(item) {
      if (item.id === liftedId) lift(null);
      else if (lifted?.categoryId === item.categoryId) void move.run(lifted, item);
      else lift(item.id);
    },
    drop: () => lift(null),
    sortByName: own => void reset.run(own),
  };
};
