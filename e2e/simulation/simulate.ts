import assert from 'node:assert/strict';
import { manualClock } from '../../app/testing/manualClock';
import { chanceFrom } from './chance';
import { simulatedDevice } from './device';
import { checkAfterDraining, checkAfterEmptying, checkOnlyVisibleRecords } from './finalChecks';
import { MISHAPS, mishaps } from './mishaps';
import { createPrinters } from './printers';
import { COOK, MANAGER, openRestaurant, WAITER } from './restaurant';
import { simulatedServer } from './server';
import { actingOn, simulatedTablet, switchPerson } from './tablet';
import { recover, tap } from './taps';
import { createWitness } from './witness';

const STEPS = 90;

const hireStaff = async (run, loneWaiter) => {
  const roles = loneWaiter ? [WAITER, COOK, COOK] : [WAITER, COOK, MANAGER, WAITER, COOK].slice(0, run.chance.between(3, 5));
  const devices = [];
  for (const permissions of roles) devices.push(simulatedDevice(run, await run.hire(permissions)));
  if (!loneWaiter && run.chance.odds(0.5)) devices.push(simulatedDevice(run, devices[0].person, devices[0].disk));
  return devices;
};

const isAsked = device => device.view()?.outbox.some(({ status }) => status === 'overdue');

const service = async (run, loneWaiter) => {
  const { chance, clock, devices, witness } = run;
  let device = devices[0];
  for (let step = 0; step < STEPS && !witness.failure; step++) {
    if (chance.odds(0.4)) device = loneWaiter && chance.odds(0.5) ? devices[0] : chance.pick(devices);
    if (run.tablet && chance.odds(0.2)) device = run.tablet;
    if (run.tablet && (!actingOn(run.tablet) || chance.odds(0.12))) switchPerson(run, run.tablet);
    if (chance.odds(0.15)) {
      const mishap = chance.weighted(MISHAPS);
      // A lone waiter stays alone, and keeps a disk that can store each version.
      if (!loneWaiter || !['roleChanged', 'diskFull'].includes(mishap)) await mishaps(run, device)[mishap]();
    }
    // An overdue send is rare, so it gets more chances to be answered.
    for (const asked of devices.filter(isAsked)) if (chance.odds(0.3)) recover(run, asked);
    if (chance.odds(0.1)) recover(run, device);
    tap(run, device);
    await clock.advance(chance.pick([0, 10, 200, 200, 1000, 3000]));
    devices.forEach(checkOnlyVisibleRecords);
  }
};

const heal = async run => {
  const { clock, devices, server, witness } = run;
  run.faultRate = 0;
  server.crashNext(null);
  for (const device of devices) device.writesLeft = -1;
  // Long enough for every outage to end and every delayed copy to arrive.
  await clock.advance(60_000);
  // The manager sees all that is left on the tablet, even if the call that gave their role back met a server that was down.
  const manager = run.tablet?.people[0];
  if (manager && manager.permissions !== manager.role.permissions) {
    manager.permissions = manager.role.permissions;
    await run.office('updateRole', { id: manager.role.id, permissions: manager.permissions });
  }
  if (run.tablet) switchPerson(run, run.tablet, manager);
  if (run.tablet) await clock.advance(5000);
  const isDrained = device => device.view()?.link === 'live' && !device.view().outbox.some(({ status }) => status === 'waiting');
  for (let waits = 0; waits < 12 && !devices.every(isDrained); waits++) await clock.advance(5000);
  if (witness.failure) throw witness.failure;
  assert(devices.every(isDrained), '9: an outbox does not drain');
};

const emptyNotSaved = async run => {
  for (const device of run.devices) {
    for (let orders = device.view().outbox.length; orders > 0; orders--) {
      recover(run, device, 'discard');
      await run.clock.advance(0);
    }
  }
  // Questions that events have answered are cleared within a minute.
  await run.clock.advance(62_000);
};

/** One service, with everything that can go wrong, and then the invariants. Gives a tally of what happened, or rejects naming the seed. */
export const simulate = async seed => {
  const chance = chanceFrom(seed);
  const loneWaiter = seed % 4 === 0;
  const clock = manualClock();
  const witness = createWitness({ clock, loneWaiter });
  const run = { chance, clock, witness, printers: createPrinters(witness), faultRate: 0 };
  run.server = await simulatedServer(run);
  try {
    Object.assign(run, await openRestaurant(run));
    run.devices = await hireStaff(run, loneWaiter);
    if (seed % 4 === 1) run.devices.push((run.tablet = await simulatedTablet(run)));
    await clock.advance(3000);
    run.faultRate = chance.pick([0, 0.01, 0.03, 0.08]);
    await service(run, loneWaiter);
    await heal(run);
    await checkAfterDraining(run);
    await emptyNotSaved(run);
    await checkAfterEmptying(run);
    if (witness.failure) throw witness.failure;
    return witness.tally;
  } catch (cause) {
    throw new Error(`Seed ${seed} failed. Replay it with: SEEDS=${seed} npm run simulate\n${cause.message}`, { cause });
  } finally {
    await run.server.close();
  }
};
