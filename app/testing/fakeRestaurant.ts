import { eventsOf } from '@pos/domain/commands/command';
import { runCommand } from '@pos/domain/commands/commandTable';
import { isTicketLive } from '@pos/domain/kitchen/tickets';
import { LIST_NAMES } from '@pos/domain/live/lists';
import { maySee } from '@pos/domain/live/messages';
import { decimalsOf } from '@pos/domain/money/currency';
import { holderOf } from '@pos/domain/orders/holder';
import { isOrderLive } from '@pos/domain/orders/status';
import { newTables } from '@pos/domain/tables/placeTables';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { listedIn } from '../src/services/sync/replica/confirmed';

/** The records behind the fake API. They change only by events, as a device's do. */
export const createFakeRestaurant = ({ settings, now, newId, onCommit }) => {
  const restaurant = {
    id: 'restaurant-1',
    name: 'Test Kitchen',
    currency: 'USD',
    currencyDecimals: decimalsOf(settings?.currency ?? 'USD'),
    taxRatePct: 5,
    outletType: 'dine_in',
    timeZone: 'UTC',
    dayStartsAt: '04:00',
    cashRoundingMinor: 1,
    warnAfterMinutes: 5,
    lateAfterMinutes: 8,
    ...{
      pricesIncludeTax: false,
      usesCharges: false,
      usesClosing: false,
      usesPrinters: false,
      address: null,
      phone: null,
      taxNumber: null,
      receiptFooter: null,
      tipLines: false,
      marksClearing: false,
      usesTabs: false,
    },
    createdAt: now(),
    ...settings,
  };
  const records = {
    seq: 0,
    restaurant,
    usedLineIds: new Set(),
    ...Object.fromEntries(LIST_NAMES.map(list => [list, Object.create(null)])),
  };
  const all = list => Object.values(records[list]).filter(record => !record.deletedAt && !record.seenAt);

  const emit = (...events) => {
    for (const { list, record } of events.flatMap(event => listedIn(event) ?? [])) records[list][record.id] = record;
    onCommit({ seq: ++records.seq, events });
  };

  const add = (event, fields) => {
    const record = { id: newId(), restaurantId: restaurant.id, deletedAt: null, ...fields };
    emit({ ...event, record });
    return record;
  };
  const addToMenu = (list, fields) => add({ type: 'menu.changed', list }, fields);
  const addCategory = (name, more = {}) =>
    addToMenu('categories', {
      name,
      sort: all('categories').length,
      taxClassId: null,
      course: null,
      stationId: null,
      noPrep: false,
      ...more,
    });

  return {
    records,
    /** Stores the records of these events, and pushes them as one commit. */
    emit,
    addCategory,
    addStation: (name, more = {}) =>
      addToMenu('stations', { name, sort: all('stations').length, warnAfterMinutes: null, lateAfterMinutes: null, ...more }),
    addItem: (name, priceMinor, more = {}) =>
      addToMenu('menuItems', {
        categoryId: more.categoryId ?? (all('categories')[0] ?? addCategory('Mains')).id,
        name,
        priceMinor,
        taxInclusive: false,
        taxClassId: null,
        course: null,
        available: true,
        portionsLeft: null,
        sample: false,
        stationId: null,
        noPrep: false,
        sort: 0,
        openPrice: false,
        timedPrices: [],
        optionGroups: [],
        ...more,
      }),
    addTable(label, more = {}) {
      const [table] = newTables([label], { seats: 4, ...more }, { room: all('tables'), restaurantId: restaurant.id, newId });
      return add({ type: 'table.changed' }, table);
    },
    addStockItem: (name, more = {}) =>
      add(
        { type: 'stock.changed' },
        { name, unit: 'g', qty: 0, lowThreshold: 0, costPerUnitMinor: 0, packName: null, packQty: null, archivedAt: null, ...more }
      ),
    changeItem: (item, changes) => emit({ type: 'menu.changed', list: 'menuItems', record: { ...records.menuItems[item.id], ...changes } }),

    snapshot: grants => ({
      seq: records.seq,
      serverTime: now(),
      businessDate: businessDateOf(now(), records.restaurant),
      restaurant: records.restaurant,
      publicUrl: null,
      ...grants,
      ...Object.fromEntries(LIST_NAMES.map(list => [list, all(list)])),
      orders: all('orders').filter(order => maySee(grants, 'order.changed') && isOrderLive(order, now())),
      tickets: all('tickets').filter(ticket => maySee(grants, 'ticket.changed') && isTicketLive(ticket, now())),
      ...(!maySee(grants, 'stock.changed') && { stockItems: [], alerts: [] }),
    }),

    command(name, input, { userId, grants }) {
      const businessDate = businessDateOf(now(), records.restaurant);
      const nextNumber = all('orders').filter(order => order.businessDate === businessDate).length + 1;
      const change = runCommand(name, records, input, {
        now: now(),
        userId,
        grants,
        businessDate: () => businessDate,
        nextNumber,
        newId,
        newToken: newId,
      });
      for (const line of change?.orders.flatMap(order => order.lines) ?? [])
        for (const id of [line.id, ...line.joinedIds]) records.usedLineIds.add(id);
      const reported = change?.orders.some(order => order.ledger.length > 0 || order.settledAt)
        ? [{ type: 'report.changed', record: { date: businessDate } }]
        : [];
      if (change) emit(...eventsOf(change), ...reported);
      if (name === 'bumpTicketLine') return all('tickets').find(ticket => ticket.lines.some(line => line.id === input.id));
      return holderOf(records.orders, input.orderId ?? input.id) ?? records.tickets[input.id];
    },
  };
};
