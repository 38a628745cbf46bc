import { allows, type Grants } from '../access/permissions';
import type { StockItem, StockMovement } from '../records/stock';

/** At or under its threshold. An archived or deleted item is never low. */
export const isLow = (item: StockItem): boolean => !item.archivedAt && !item.deletedAt && item.qty <= item.lowThreshold;

/** More than there is, which is most often a slip of the unit or of a digit. */
export const isImplausibleWastage = (item: StockItem, qty: number): boolean => qty > item.qty;

export const isReversible = ({ kind, reversesId, reversedAt }: Pick<StockMovement, 'kind' | 'reversesId' | 'reversedAt'>): boolean =>
  (kind === 'purchase' || kind === 'wastage') && !reversesId && !reversedAt;

export const mayReverse = (grants: Grants, kind: StockMovement['kind']): boolean =>
  allows(grants, kind === 'wastage' ? ['stock.manage', 'stock.waste'] : ['stock.manage']);
