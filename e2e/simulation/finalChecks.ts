import assert from 'node:assert/strict';
import { isTicketLive } from '@pos/domain/kitchen/tickets';
import { isOrderLive } from '@pos/domain/orders/status';
import { loadOrders, ordersOf } from '../../server/src/repositories/orders';
import { findTickets } from '../../server/src/repositories/tickets';
import { checkMoney } from './moneyRules';
import { checkTabletLog } from './tablet';
import { maySee } from './witness';
import { FLOUR_GRAMS } from './restaurant';

const plain = records => JSON.parse(JSON.stringify(Object.fromEntries(records.map(record => [record.id, record]))));
const rowsOf = ({ server }, table) => server.deps.db.selectFrom(table).selectAll().execute();

/** Refusals after which a tap leaves the outbox with nothing entered being lost. */
const LOSES_NOTHING = { sendOrder: 'nothing_to_send', skipKitchen: 'nothing_to_send', createOrder: 'table_occupied' };

const checkTaps = async run => {
  const { witness, devices } = run;
  for (const device of devices) witness.shownToPerson(device.view().outbox);
  witness.meaning.checkDishes(witness.shownEntries);
  // A tap whose line was split off is listed as a copy, under the bill that the line went to.
  const wasShown = entryId => [...witness.shownEntries.keys()].some(id => id.startsWith(entryId));
  const storedLines = new Set((await rowsOf(run, 'order_lines')).map(line => line.id));
  for (const [entryId, { name, intent }] of witness.taps) {
    if (name === 'markTicketShown') continue;
    const outcomes = witness.outcomes.get(entryId) ?? [];
    const isAccountedFor = outcomes.includes('accepted') || outcomes.includes(LOSES_NOTHING[name]) || wasShown(entryId);
    // An overdue send stops asking once its lines have been sent, voided, removed or moved by some other tap.
    const isDue = line => intent.lineIds.includes(line.id) && !line.sentAt && !line.voidedAt && !line.servedAt;
    const isOvertaken = name === 'sendOrder' && witness.askedAbout.has(entryId) && !witness.records.orders[intent.id]?.lines.some(isDue);
    assert(isAccountedFor || isOvertaken, `1: ${name} ${entryId} vanished after [${outcomes}]`);
    for (const { id } of intent.lines ?? [])
      assert(storedLines.has(id) || witness.seenByPerson.has(id), `1: line ${id} of ${name} ${entryId} vanished`);
  }
};

/** The checks at each commit went by the events, so the events must be what was stored. */
const checkStored = async ({ server: { deps }, witness: { records }, restaurantId }) => {
  assert.deepEqual(plain(await loadOrders(deps.db, ordersOf(deps.db, restaurantId))), plain(Object.values(records.orders)));
  assert.deepEqual(plain(await findTickets(deps.db, restaurantId, Object.keys(records.tickets))), plain(Object.values(records.tickets)));
};

const checkStock = async run => {
  const [[stock], movements, alerts] = [
    await rowsOf(run, 'stock_items'),
    await rowsOf(run, 'stock_movements'),
    await rowsOf(run, 'alerts'),
  ];
  let [level, dips, consumed, struck] = [0, 0, 0, 0];
  for (const { qtyDeltaMilli, kind, orderId } of movements.sort((a, b) => a.position - b.position)) {
    if (level > stock.lowThresholdMilli && level + qtyDeltaMilli <= stock.lowThresholdMilli) dips += 1;
    level += qtyDeltaMilli;
    if (kind === 'consumption') consumed -= qtyDeltaMilli;
    if (kind === 'wastage' && orderId) struck -= qtyDeltaMilli;
  }
  const sold = Object.values(run.witness.records.orders).flatMap(order =>
    order.status === 'settled' ? order.lines.filter(line => !line.voidedAt && !line.remakeOfId) : []
  );
  const wasted = Object.values(run.witness.records.orders).flatMap(order => order.lines.filter(line => line.wasted && !line.remakeOfId));
  const gramsIn = ({ menuItemId, options }) =>
    options.reduce((grams, { id }) => grams + (FLOUR_GRAMS[id] ?? 0), run.items.find(item => item.id === menuItemId).flourGrams);
  const flourIn = lines => lines.reduce((total, line) => total + line.qty * Math.max(0, gramsIn(line)) * 1000, 0);
  assert.deepEqual(
    [stock.qtyMilli, alerts.length, consumed, struck],
    [level, dips, flourIn(sold), flourIn([...wasted, ...run.witness.courseBook.remade])],
    '7: stock, alerts, consumption or wastage are wrong'
  );
};

const checkActivity = async run => {
  const entries = (await rowsOf(run, 'activity_entries')).filter(
    ({ action }) => !['restaurant.created', 'user.unlocked'].includes(action) && !/sign/.test(action)
  );
  assert.equal(entries.length, run.witness.commits, '8: the activity entries are not one for each write');
};

export const checkOnlyVisibleRecords = device => {
  const view = device.view();
  for (const [list, type] of Object.entries({ tickets: 'ticket.changed', stockItems: 'stock.changed', orders: 'order.changed' })) {
    const held = Object.values(view?.[list] ?? {}).filter(record => record.number !== null);
    assert(held.length === 0 || maySee(view.grants.permissions, type), `8: a device holds ${list} that it may not see`);
  }
};

const checkDevice = async ({ server, restaurantId }, device) => {
  const view = device.view();
  const snapshot = await server.call('snapshot', { id: restaurantId }, { token: device.token });
  assert.equal(view.link, 'live', '9: a device is not live');
  assert.deepEqual(
    [...device.disk.keys()].filter(key => key.startsWith('pos/outbox/')),
    [],
    '9: an outbox is not empty'
  );
  const isLive = { orders: isOrderLive, tickets: isTicketLive };
  for (const list of ['stations', 'menuItems', 'tables', 'orders', 'tickets', 'stockItems', 'alerts']) {
    const held = Object.values(view[list]).filter(record => isLive[list]?.(record, snapshot.serverTime) ?? true);
    assert.deepEqual(plain(held), plain(snapshot[list]), `9: a device's ${list} are not the server's`);
  }
  assert.deepEqual([view.grants.permissions, Object.keys(view.unconfirmed)], [snapshot.permissions, []], '9: a device is not current');
};

export const checkAfterDraining = async run => {
  await checkTaps(run);
  await checkStored(run);
  await checkStock(run);
  await checkMoney(run);
  await checkActivity(run);
  await checkTabletLog(run);
};

export const checkAfterEmptying = async run => {
  for (const device of run.devices) await checkDevice(run, device);
  run.printers.checkClaims();
};
