import { groupsInUse, type GroupInUse } from '@pos/domain/menu/optionGroups';
import type { OptionChoice } from '@pos/domain/records/menu';
import { byName } from '@pos/domain/sorting';
import { useMemo } from 'react';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useView } from '../useView';

/** The menu's option groups, the most shared first. */
export const useOptionGroups = (): GroupInUse[] => {
  const items = useView(view => view.menuItems);
  return useMemo(
    () => groupsInUse(Object.values(items).sort(byName)).sort((a, b) => b.items.length - a.items.length || byName(a.group, b.group)),
    [items]
  );
};

/** Marks a choice sold out, or back. */
export const useChoiceSwitch = ({ id, soldOut }: OptionChoice): Action<[]> => {
  const engine = useEngine();
  return useAction(() => engine.call('updateOptionChoice', { id, soldOut: !soldOut }));
};

/** Puts a group on more items. */
export const useShareGroup = (itemIds: string[], onDone: () => void): Action<[GroupInUse]> => {
  const engine = useEngine();
  return useAction(({ group, items }) =>
    engine.call('shareOptionGroup', { id: items[0]?.id ?? '', groupId: group.id, itemIds }).then(onDone)
  );
};
