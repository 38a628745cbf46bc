import { LIMITS } from '../limits';
import { sumOf } from '../money/arithmetic';
import { seatsIn, unvoidedLines } from '../orders/lines';
import { patched } from '../records/byId';
import type { Order } from '../records/order';
import type { Table } from '../records/table';
import { found, Refusal } from '../refusal';
import { billsAt, guestsOn, isTab, paidBillsAt, partyOf, seatedSince, tableIdOf } from '../tables/bills';
import type { Changed, Records } from './command';

type Seating = Pick<Order, 'tableId' | 'originTableId' | 'label'>;

const existingTable = (records: Records, tableId: string): Table => {
  const table = records.tables[tableId];
  return found(table?.deletedAt ? undefined : table);
};

export const atFreeTable = (records: Records, tableId: string): Seating => {
  const { label, currentOrderId } = existingTable(records, tableId);
  if (currentOrderId) throw new Refusal('table_occupied', { params: { label }, order: records.orders[currentOrderId] });
  return { tableId, originTableId: null, label };
};

/** The first of "T4 (2)", "T4 (3)" and so on that is not taken. */
const nextBillLabel = (first: string, bills: readonly Order[]): string => {
  let count = 2;
  while (bills.some(bill => bill.label === `${first} (${count})`)) count += 1;
  return `${first} (${count})`;
};

/** The name for a bill that is split off a tab: "Red hat (2)". */
export const nextTabName = (records: Records, name: string): string => {
  const first = name.replace(/ \(\d{1,3}\)$/, '').slice(0, LIMITS.nameLength - ' (999)'.length);
  return nextBillLabel(first, Object.values(records.orders).filter(isTab));
};

/**
 * Some bills that come to another bill's table. If both tables use a seat number, the newcomers' seats are counted on
 * from that party's last, since a seat says who gets a dish and who pays for it.
 */
export const seatedBeside = (records: Records, host: Order, arriving: readonly Order[]): Order[] => {
  const party = partyOf(host, records.orders);
  const taken = seatsIn(party.flatMap(unvoidedLines));
  const clashes = arriving.some(
    bill => tableIdOf(bill) !== tableIdOf(host) && seatsIn(unvoidedLines(bill)).some(seat => taken.includes(seat))
  );
  const last = clashes ? Math.max(...taken, sumOf(party, guestsOn)) : 0;
  const after = (seat: number | null): number | null => (seat && seat + last <= LIMITS.seats ? seat + last : null);
  return arriving.map(bill => (clashes ? { ...bill, lines: bill.lines.map(line => ({ ...line, seat: after(line.seat) })) } : bill));
};

/** A further bill of the party at a table. If the party has left meanwhile, it is simply the table's order. */
export const asSecondBill = (records: Records, originTableId: string, joining: readonly Order[] = []): Seating => {
  const table = found(records.tables[originTableId]);
  if (!table.currentOrderId && !table.deletedAt) return atFreeTable(records, originTableId);
  const bills = [...billsAt(Object.values(records.orders), originTableId), ...joining];
  return { tableId: null, originTableId, label: nextBillLabel(table.label, bills) };
};

/** Some bills as second bills of the party at a table. */
export const asSecondBills = (records: Records, originTableId: string, bills: readonly Order[]): Order[] => {
  const joining: Order[] = [];
  for (const bill of bills) joining.push({ ...bill, ...asSecondBill(records, originTableId, joining) });
  return joining;
};

/** A bill whose whole party moves, or whose table is renamed. It keeps its place in the party: "T4 (2)" becomes "T9 (2)". */
export const carriedOver = (bill: Order, from: Table, to: Pick<Table, 'id' | 'label'>): Order => ({
  ...bill,
  ...(bill.tableId ? { tableId: to.id } : { originTableId: to.id }),
  label: to.label + bill.label.slice(from.label.length),
});

/** The other bills that go with one that is moved or merged. Naming a second bill picks that one alone, unless `oneBill` is false. */
export const followersOf = (records: Records, bill: Order, oneBill = bill.originTableId !== null): Order[] =>
  oneBill ? [] : partyOf(bill, records.orders).filter(({ id }) => id !== bill.id);

/** When a party's last open bills leave its table, those that it has paid go too, so that their food is carried to the new one. */
export const paidFollowersOf = (records: Records, leaving: readonly Order[], toTableId: string, now: string): Order[] => {
  const bill = found(records.orders[leaving[0]?.id ?? '']);
  const from = records.tables[tableIdOf(bill) ?? ''];
  if (!from || partyOf(bill, records.orders).length > leaving.length) return [];
  const to = found(records.tables[toTableId]);
  return paidBillsAt(Object.values(records.orders), from.id, now).map(paid => carriedOver(paid, from, to));
};

/** A second bill as it takes its table over. Its label, its figures and so its version stay, since someone may be paying it. */
const takingOver = (bill: Order, tableId: string, lastHolder: Order | undefined): Order => ({
  ...bill,
  tableId,
  originTableId: null,
  ...(lastHolder?.closedAt && {
    seatedAt: seatedSince(bill, lastHolder),
    inheritedGuests: (bill.inheritedGuests ?? 0) + guestsOn(lastHolder) || null,
  }),
});

const withBills = (table: Table, bills: readonly Order[], needsClearing: boolean): Table => {
  const [holder, ...secondBills] = bills;
  const inUse = bills.some(bill => bill.billPrintedAt) ? 'billed' : 'occupied';
  return patched(table, {
    currentOrderId: holder?.id ?? null,
    secondBills: secondBills.length,
    status: holder ? inUse : 'free',
    needsClearing,
  });
};

/**
 * What some edited orders mean for their tables. A table is held for as long as its party has an open bill: when the holder closes or
 * leaves, the next bill takes over. Gives the edited orders, then any others that took over, and the tables that changed.
 */
export const seatParties = (records: Records, edited: readonly Order[]): Pick<Changed, 'orders' | 'tables'> => {
  const changed = new Map(edited.map(order => [order.id, order]));
  const beforeAndAfter = edited.flatMap(order => [records.orders[order.id] ?? order, order]);
  const tables: Table[] = [];
  for (const tableId of new Set(beforeAndAfter.filter(order => !order.closedAt).map(tableIdOf))) {
    const table = tableId && records.tables[tableId];
    if (!table || table.deletedAt) continue;
    const unedited = Object.values(records.orders).filter(({ id }) => !changed.has(id));
    const bills = billsAt([...unedited, ...changed.values()], table.id);
    const [first] = bills;
    if (first && !first.tableId) changed.set(first.id, takingOver(first, table.id, changed.get(table.currentOrderId ?? '')));
    const hasPaidAndLeft = !first && Boolean(changed.get(table.currentOrderId ?? '')?.settledAt);
    const after = withBills(table, bills, hasPaidAndLeft && records.restaurant.marksClearing === true);
    if (after !== table) tables.push(after);
  }
  return { orders: [...changed.values()], tables };
};
