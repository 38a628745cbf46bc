import type { SplitPart } from '../commands/splitOrder';
import { seatsIn, soldLines } from '../orders/lines';
import type { Order, OrderLine } from '../records/order';

// A split while it is being laid out. It names only what leaves, so a dish that a colleague adds meanwhile stays on the bill.

/** The bill that some dishes go to. */
export type Destination = Omit<SplitPart, 'lines'>;

/** Some portions of one line, on one bill of a draft. */
export interface Portions {
  billId: string;
  lineId: string;
  qty: number;
}

export interface SplitDraft {
  bills: Destination[];
  portions: Portions[];
}

export interface DraftBill extends Destination {
  /** Each with the quantity that is on this bill. */
  lines: OrderLine[];
}

export const NOTHING_SPLIT: SplitDraft = { bills: [], portions: [] };

/** A bill for each seat. A line with no seat is shared out if it goes evenly, as a round of drinks does, and otherwise goes to the first. */
export const draftBySeat = (order: Order, billIdOf: (seat: number) => string): SplitDraft => {
  const seats = seatsIn(soldLines(order));
  const portionsOf = ({ id, qty, seat }: OrderLine): Portions[] => {
    const payers = seat ? [seat] : qty % seats.length === 0 ? seats : seats.slice(0, 1);
    return payers.map(payer => ({ billId: billIdOf(payer), lineId: id, qty: qty / payers.length }));
  };
  return { bills: seats.map(seat => ({ id: billIdOf(seat) })), portions: soldLines(order).flatMap(portionsOf) };
};

export const isNewHere = ({ existing, tableId }: Destination): boolean => !existing && !tableId;

/** The draft's bills that have dishes, after the one that stays. If nothing stays, the first new bill stands in for that. */
export const billsOfDraft = (order: Order, draft: SplitDraft): DraftBill[] => {
  // A colleague may have lowered a quantity or voided a line since.
  const left = new Map(soldLines(order).map(line => [line.id, line.qty]));
  const linesWith = (qtyOf: (id: string) => number): OrderLine[] =>
    soldLines(order).flatMap(line => {
      const qty = Math.min(qtyOf(line.id), left.get(line.id) ?? 0);
      left.set(line.id, (left.get(line.id) ?? 0) - qty);
      return qty > 0 ? { ...line, qty } : [];
    });
  const leaving = draft.bills
    .map(bill => {
      const own = new Map(draft.portions.filter(({ billId }) => billId === bill.id).map(({ lineId, qty }) => [lineId, qty]));
      return { ...bill, lines: linesWith(id => own.get(id) ?? 0) };
    })
    .filter(bill => bill.lines.length > 0);
  const staying = linesWith(() => Infinity);
  const standIn = staying.length === 0 ? leaving.find(isNewHere) : undefined;
  return [{ id: order.id, lines: standIn?.lines ?? staying }, ...leaving.filter(bill => bill !== standIn)];
};

/** The draft after some portions have gone to one of its bills, or to a further one. */
export const withPortionsMoved = (bills: readonly DraftBill[], picked: readonly Portions[], to: Destination): SplitDraft => {
  const leaving = bills.slice(1).map(({ lines: _lines, ...bill }) => bill);
  const qtys = new Map([...bills, to].map(({ id }) => [id, new Map<string, number>()]));
  const put = (billId: string, lineId: string, qty: number): void =>
    void qtys.get(billId)?.set(lineId, (qtys.get(billId)?.get(lineId) ?? 0) + qty);
  for (const bill of bills) {
    for (const line of bill.lines) {
      const qty = pickedQty(picked, bill.id, line);
      put(bill.id, line.id, line.qty - qty);
      put(to.id, line.id, qty);
    }
  }
  const destinations = bills.some(({ id }) => id === to.id) ? leaving : [...leaving, to];
  return {
    bills: destinations,
    portions: destinations.flatMap(({ id }) =>
      [...(qtys.get(id) ?? [])].flatMap(([lineId, qty]) => (qty > 0 ? { billId: id, lineId, qty } : []))
    ),
  };
};

export const pickedQty = (picked: readonly Portions[], billId: string, line: OrderLine): number =>
  Math.min(line.qty, picked.find(pick => pick.billId === billId && pick.lineId === line.id)?.qty ?? 0);

/** What `splitIntoBills` is asked for. */
export const partsOf = (bills: readonly DraftBill[]): SplitPart[] =>
  bills.slice(1).map(({ lines, ...bill }) => ({ ...bill, lines: lines.map(({ id, qty }) => ({ id, qty })) }));

/** The bill to open after a split: the one that was split off, or of several the first. With none new at this table, there is none. */
export const billToPay = (bills: readonly DraftBill[]): string | undefined => {
  const added = bills.slice(1).filter(isNewHere);
  return (added.length > 1 ? bills[0] : added[0])?.id;
};
