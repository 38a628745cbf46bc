import { recordsAfter, runCommand } from '../src/commands/commandTable';
import { LIST_NAMES } from '../src/live/lists';
import { byId } from '../src/records/byId';
import { billsAt } from '../src/tables/bills';
import { glanceAt } from '../src/tables/glance';
import { newTables } from '../src/tables/placeTables';
import { minute } from './time';

const RESTAURANT = { id: 'restaurant', taxRatePct: 0, warnAfterMinutes: 10, lateAfterMinutes: 20 };
const PIE = {
  id: 'pie',
  categoryId: 'mains',
  name: 'Pie',
  priceMinor: 1000,
  taxInclusive: false,
  available: true,
  optionGroups: [],
  timedPrices: [],
};

export const DELIVERY = { type: 'delivery', customerName: 'Zoë', customerPhone: '555 0100', deliveryAddress: '9 Elm Road' };

/** Tables T1, T2 and T3, whose ids are their labels, and a Pie at 1000, with commands run on them in memory. */
export const diningRoom = (otherRecords = {}) => {
  const labels = ['T1', 'T2', 'T3'];
  let [minutes, ids] = [0, 0];
  const tables = newTables([...labels], { seats: 4 }, { room: [], restaurantId: RESTAURANT.id, newId: () => labels.shift() });
  let records = {
    ...Object.fromEntries(LIST_NAMES.map(name => [name, byId([])])),
    restaurant: RESTAURANT,
    categories: byId([{ id: 'mains' }]),
    menuItems: byId([PIE]),
    tables: byId(tables),
    ...otherRecords,
  };
  const newId = () => `id-${++ids}`;
  const order = id => records.orders[id];

  /** Gives the change. Without `permissions`, it is the Owner who acts. */
  const run = (name, id, input = {}, permissions = undefined) => {
    const versions = { version: order(id)?.version, fromVersion: order(input.fromOrderId)?.version };
    const change = runCommand(
      name,
      records,
      { id, ...versions, ...input },
      {
        now: minute(minutes),
        userId: 'ana',
        grants: { isOwner: !permissions, permissions: permissions ?? [] },
        businessDate: () => '2027-01-15',
        nextNumber: Object.keys(records.orders).length + 1,
        newId,
        newToken: newId,
      }
    );
    if (change) records = recordsAfter(records, change);
    return change;
  };

  return {
    run,
    order,
    table: id => records.tables[id],
    ticketLines: () => Object.values(records.tickets).flatMap(ticket => ticket.lines),
    wait: more => (minutes += more),
    labelsAt: tableId => billsAt(Object.values(records.orders), tableId).map(bill => bill.label),
    glance: id =>
      glanceAt(records.tables[id], billsAt(Object.values(records.orders), id), Date.parse(minute(minutes)), {
        restaurant: RESTAURANT,
        stations: {},
      }),
    /** Opens an order of some Pies, and sends it. */
    sent(id, qty, more) {
      run('createOrder', id, { type: more?.tableId ? 'dine_in' : 'takeaway', lines: [{ id: newId(), menuItemId: 'pie', qty }], ...more });
      run('sendOrder', id);
    },
    /** Takes one Pie to a new bill. */
    split: (id, newOrderId, more) => run('splitOrder', id, { newOrderId, lines: [{ id: order(id).lines[0].id, qty: 1 }], ...more }),
    pay: id => run('settleOrder', id, { payments: [{ id: newId(), method: 'card', amountMinor: order(id).totalMinor }] }),
    bump: (id, status) => run('bumpTicket', order(id).lines[0].ticketId, { status }),
  };
};
