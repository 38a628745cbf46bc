import { MINUTE_MS } from '@pos/domain/time/durations';
import { COOK } from './restaurant';

/** What goes wrong around the devices, beyond the network's own faults. Each acts on one device or on the restaurant. */
export const mishaps = (run, device) => {
  const { chance, clock, server, owner, items, flour, witness } = run;
  const { person } = device;
  const office = (name, input) => server.isUp() && server.attempt(name, input, { token: owner.token });
  const setLink = state => {
    device.link.state = state;
    if (chance.odds(0.5)) device.engine?.nudge(state !== 'down');
  };
  const cutOff = (state, ms) => {
    setLink(state);
    clock.after(ms, () => setLink('up'));
  };
  const setPermissions = async permissions => {
    witness.beforeNextCommit(() => (person.permissions = permissions));
    await office('updateRole', { id: person.role.id, permissions });
    witness.beforeNextCommit(null);
  };

  return {
    offline: () => cutOff('down', chance.between(2000, 40_000)),
    swallowed: () => cutOff('swallowing', chance.between(2000, 40_000)),
    killedNow: () => device.restart(),
    killedAtWrite: () => void (device.writesLeft = chance.between(0, 6)),
    serverCrash: () => server.crashNext(chance.pick(['before', 'after'])),
    tokenEnded: () => server.isUp() && server.attempt('signOut', {}, { token: device.token }),
    priceChanged: () => office('updateMenuItem', { id: chance.pick(items).id, priceMinor: chance.between(0, 1999) }),
    optionsRepriced() {
      const { id, optionGroups } = items.find(item => item.optionGroups.length > 0);
      const repriced = choice => ({ ...choice, priceMinor: chance.between(0, 300) });
      return office('updateMenuItem', {
        id,
        optionGroups: optionGroups.map(group => ({ ...group, choices: group.choices.map(repriced) })),
      });
    },
    rerouted: () =>
      office('updateMenuItem', { id: chance.pick(items).id, stationId: chance.pick([null, ...run.stationIds]), noPrep: false }),
    stationDeleted: () => office('deleteStation', { id: chance.pick(run.stationIds) }),
    stockBought: () => office('recordPurchase', { id: flour.id, qty: chance.between(100, 600), totalCostMinor: 50 }),
    stockWasted: () => office('recordWastage', { id: flour.id, qty: chance.between(1, 200), reason: 'Spilt' }),
    async soldOut() {
      const { id } = chance.pick(items);
      await office('updateMenuItem', { id, available: false });
      clock.after(chance.between(3000, 30_000), () => office('updateMenuItem', { id, available: true }));
    },
    async counted() {
      const { id } = chance.pick(items);
      await office('updateMenuItem', { id, portionsLeft: chance.between(1, 4) });
      clock.after(chance.between(10_000, 60_000), () => office('updateMenuItem', { id, portionsLeft: null }));
    },
    async choiceSoldOut() {
      const id = chance.pick(['Large', 'Egg', 'Cheese']);
      await office('updateOptionChoice', { id, soldOut: true });
      clock.after(chance.between(3000, 30_000), () => office('updateOptionChoice', { id, soldOut: false }));
    },
    async roleChanged() {
      await setPermissions(chance.pick([COOK, ['orders.create'], []]));
      clock.after(chance.between(3000, 30_000), () => setPermissions(person.role.permissions));
    },
    diskFull() {
      device.diskFull = true;
      clock.after(chance.between(1000, 10_000), () => (device.diskFull = false));
    },
    /** Everything stands still for longer than a send may wait. */
    longPause: () => clock.sleep(16 * MINUTE_MS),
  };
};

export const MISHAPS = {
  offline: 6,
  swallowed: 3,
  killedNow: 2,
  killedAtWrite: 5,
  serverCrash: 2,
  tokenEnded: 2,
  priceChanged: 2,
  optionsRepriced: 1,
  rerouted: 1,
  stationDeleted: 1,
  soldOut: 2,
  counted: 4,
  choiceSoldOut: 2,
  roleChanged: 1,
  stockBought: 1,
  stockWasted: 1,
  diskFull: 1,
  longPause: 1,
};
