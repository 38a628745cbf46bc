import type { PlanBlock, Table } from '@pos/domain/records/table';
import { nearestFreeSpot, snapped, type Spot } from '@pos/domain/tables/plan';
import { useRef, useState } from 'react';
import { useEngine } from '../useEngine';
import { useToast } from '../useToast';

type Placing = Pick<Table, 'x' | 'y' | 'shape' | 'size'>;

interface Arranging {
  /** The tables and blocks as they will stand once the server has caught up. */
  tables: Table[];
  blocks: PlanBlock[];
  put(table: Table, changes: Partial<Placing>): void;
  putBlock(block: PlanBlock, spot: Spot): void;
}

/** Moves and reshapes what stands on one plan. A change shows at once, and springs back if it cannot be saved. */
export const useArranging = (savedTables: readonly Table[], savedBlocks: readonly PlanBlock[]): Arranging => {
  const engine = useEngine();
  const { showError } = useToast();
  const [pending, setPending] = useState<Record<string, Spot | undefined>>({});
  const latest = useRef<Record<string, Spot>>({});
  const saving = useRef<Promise<unknown>>(Promise.resolve());
  const asPending = <P extends { id: string }>(piece: P): P => (pending[piece.id] ? { ...piece, ...pending[piece.id] } : piece);
  const tables = savedTables.map(asPending);

  const save = (name: 'updateTable' | 'updateBlock', id: string, standing: Spot): void => {
    latest.current[id] = standing;
    setPending(all => ({ ...all, [id]: standing }));
    // One at a time, so that a held arrow key cannot arrive out of order, and steps that were overtaken are skipped.
    saving.current = saving.current.then(async () => {
      if (latest.current[id] === standing) await engine.call(name, { id, ...standing }).catch(showError);
      setPending(all => (all[id] === standing ? { ...all, [id]: undefined } : all));
    });
  };
  return {
    tables,
    blocks: savedBlocks.map(asPending),
    put(table, changes) {
      const wanted = { ...table, ...changes };
      const others = tables.filter(other => other.id !== table.id);
      const placing: Placing = { shape: wanted.shape, size: wanted.size, ...nearestFreeSpot(wanted, others) };
      save('updateTable', table.id, placing);
    },
    putBlock: (block, spot) => save('updateBlock', block.id, snapped(spot, block)),
  };
};
