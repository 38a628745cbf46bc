import assert from 'node:assert/strict';
import { billAsStored, billByTheRule } from '../../domain/testing/billByTheRule';

// These are written apart from the domain's own rules, and share no code with them.

const sum = (list, valueOf) => list.reduce((total, entry) => total + valueOf(entry), 0);
const charged = order => order.lines.filter(line => !line.voidedAt);
const sold = order => charged(order).filter(line => !line.remakeOfId);

export const figuresOf = (...orders) =>
  JSON.stringify(
    orders.map(order => order && [order.totalMinor, order.discountMinor, sold(order).map(line => [line.id, line.qty, line.unitPriceMinor])])
  );

/** How many of each dish some orders hold, by price and kitchen progress, and what they come to. */
export const dishesIn = orders => {
  const dishes = { subtotalMinor: sum(orders, order => order.subtotalMinor) };
  for (const line of orders.flatMap(charged)) {
    const dish = [line.menuItemId, line.unitPriceMinor, line.ticketId, line.kitchenStatus].join();
    dishes[dish] = (dishes[dish] ?? 0) + line.qty;
  }
  return dishes;
};

export const checkOrder = (order, before) => {
  assert.deepEqual(billAsStored(order), billByTheRule(order), '6: the totals are wrong');
  const bill = settled => [figuresOf(settled), settled.status];
  if (before?.status === 'settled') assert.deepEqual(bill(order), bill(before), '6: a settled order changed');
};

export const checkTables = ({ tables, orders }) => {
  for (const table of Object.values(tables)) {
    const bills = Object.values(orders).filter(order => (order.tableId ?? order.originTableId) === table.id && !order.closedAt);
    const holders = bills.filter(order => order.tableId);
    const status = bills.some(order => order.billPrintedAt) ? 'billed' : 'occupied';
    assert.deepEqual(
      [[table.currentOrderId, table.status, table.secondBills]],
      bills.length ? holders.map(order => [order.id, status, bills.length - 1]) : [[null, 'free', 0]],
      `4: ${table.label} disagrees with its bills`
    );
    const labels = new Set(bills.map(order => order.label).filter(label => label.split(' (')[0] === table.label));
    assert.equal(labels.size, bills.length, `4: the bills at ${table.label} do not each have a label of that table`);
  }
};

/** A move or a merge of a whole party leaves its table free. */
export const checkParty = ({ name, input }, before, after) => {
  const bill = before.orders[name === 'moveOrder' ? input.id : input.fromOrderId];
  const tableOf = order => order.tableId ?? order.originTableId;
  if (!bill || (input.oneBill ?? !bill.tableId)) return;
  const [from, to] = [tableOf(bill), tableOf(after.orders[input.id])];
  if (from && to && from !== to) assert.equal(after.tables[from].status, 'free', `4: ${name} left some of the party behind`);
};

export const checkTickets = ({ tickets, orders }) => {
  const alike = line => [
    line.qty,
    line.note,
    line.course,
    line.seat,
    line.changedAt,
    line.changeSeenAt,
    line.stationId,
    line.noPrep,
    line.voidedAt,
    line.voidSeenAt,
  ];
  const sent = Object.values(orders).flatMap(order =>
    order.lines
      .filter(line => line.sentAt)
      .map(line => [line.id, order.id, line.ticketId, line.kitchenStatus, line.options.map(({ name }) => name), ...alike(line)].join())
  );
  const ticketed = Object.values(tickets).flatMap(ticket =>
    ticket.lines.map(line => [line.orderLineId, line.orderId, ticket.id, line.status, line.options, ...alike(line)].join())
  );
  assert.equal(ticketed.sort().join('\n'), sent.sort().join('\n'), '5: the tickets do not hold exactly the sent lines');
};
