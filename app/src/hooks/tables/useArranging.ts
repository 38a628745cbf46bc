import type { Table } from '@pos/domain/records/table';
import { nearestFreeSpot } from '@pos/domain/tables/plan';
import { useRef, useState } from 'react';
import { useEngine } from '../useEngine';
import { useToast } from '../useToast';

type Placing = Pick<Table, 'x' | 'y' | 'shape' | 'size'>;

interface Arranging {
  /** The tables as they will stand once the server has caught up. */
  tables: Table[];
  put(table: Table, changes: Partial<Placing>): void;
}

/** Moves and reshapes the tables of one plan. A change shows at once, and springs back if it cannot be saved. */
export const useArranging = (saved: readonly Table[]): Arranging => {
  const engine = useEngine();
  const { showError } = useToast();
  const [pending, setPending] = useState<Record<string, Placing | undefined>>({});
  const latest = useRef<Record<string, Placing>>({});
  const saving = useRef<Promise<unknown>>(Promise.resolve());
  const tables = saved.map(table => (pending[table.id] ? { ...table, ...pending[table.id] } : table));

  const put = (table: Table, changes: Partial<Placing>): void => {
    const { id, ...wanted } = { ...table, ...changes };
    const standing = {
      shape: wanted.shape,
      size: wanted.size,
      ...nearestFreeSpot(
        wanted,
        tables.filter(other => other.id !== id)
      ),
    };
    latest.current[id] = standing;
    setPending(all => ({ ...all, [id]: standing }));
    // One at a time, so that a held arrow key cannot arrive out of order, and steps that were overtaken are skipped.
    saving.current = saving.current.then(async () => {
      if (latest.current[id] === standing) await engine.call('updateTable', { id, ...standing }).catch(showError);
      setPending(all => (all[id] === standing ? { ...all, [id]: undefined } : all));
    });
  };
  return { tables, put };
};
