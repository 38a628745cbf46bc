import { PERMISSIONS } from '../src/access/permissions';
import { recordsAfter, runCommand } from '../src/commands/commandTable';
import { LIST_NAMES } from '../src/live/lists';
import { byId } from '../src/records/byId';
import { minute } from './time';

const item = (name, stationId, more = {}) => ({
  id: name,
  categoryId: 'menu',
  name,
  priceMinor: 1000,
  taxInclusive: false,
  available: true,
  stationId,
  noPrep: false,
  optionGroups: [],
  timedPrices: [],
  ...more,
});

/** A restaurant in memory, with a Grill and a Bar, on which commands run as they do on the server. */
export const kitchenService = () => {
  let lastId = 0;
  const service = {
    minutes: 0,
    records: {
      ...Object.fromEntries(LIST_NAMES.map(list => [list, {}])),
      restaurant: { id: 'restaurant', taxRatePct: 0, cashRoundingMinor: 1, timeZone: 'UTC', dayStartsAt: '04:00' },
      stations: byId([
        { id: 'grill', name: 'Grill', sort: 0 },
        { id: 'bar', name: 'Bar', sort: 1 },
      ]),
      menuItems: byId([item('Burger', 'grill'), item('Mojito', 'bar'), item('Soup', null), item('Water', null, { noPrep: true })]),
    },
    /** Runs a command at the order's present version, and gives its change. */
    run(name, input) {
      const { records } = service;
      const newId = () => `new-${++lastId}`;
      const versions = { version: records.orders[input.id]?.version, fromVersion: records.orders[input.fromOrderId]?.version };
      const change = runCommand(
        name,
        records,
        { ...versions, ...input },
        {
          now: minute(service.minutes),
          userId: 'sam',
          grants: { permissions: PERMISSIONS, isOwner: true },
          businessDate: () => minute(0).slice(0, 10),
          nextNumber: Object.keys(records.orders).length + 1,
          newId,
          newToken: newId,
        }
      );
      if (change) service.records = recordsAfter(records, change);
      return change;
    },
    /** Opens the order `order` with dishes such as `{ Burger: 3 }`, whose lines have the dishes' names as ids. Gives its ticket's id. */
    send(dishes, details = { type: 'takeaway' }) {
      const lines = Object.entries(dishes).map(([name, qty]) => ({ id: name, menuItemId: name, qty }));
      service.run('createOrder', { id: 'order', ...details, lines });
      return service.run('sendOrder', { id: 'order' }).tickets[0].id;
    },
  };
  return service;
};
