import type { OrderLine } from '@pos/domain/records/order';
import type { EditorTaps } from '../../hooks/editor/useOrderTaps';

/** The editor's sheets, of which one is open at a time. */
export type OpenSheet =
  | { name: 'dish'; itemId: string }
  | { name: 'soldOut'; lines: readonly OrderLine[]; holding: readonly OrderLine[]; soldOut: readonly OrderLine[] }
  | { name: 'unsentLine' | 'sentLine' | 'void' | 'lineDiscount' | 'lateNote' | 'seat' | 'remake'; line: OrderLine }
  | { name: 'askManager'; line?: OrderLine }
  | { name: 'menu' | 'discount' | 'type' | 'cancel' | 'guests' | 'orderNote' };

/** What the editor's parts can do. It stays the same object, so passing it down repaints nothing. */
export interface Controls extends EditorTaps {
  open(sheet: OpenSheet | null): void;
}
