import { PERMISSIONS } from '@pos/domain/access/permissions';
import { requestOf } from '@pos/domain/api/request';
import { LIMITS } from '@pos/domain/limits';
import { everythingStored } from '../../../testing/everythingStored';
import { line, newId, openRestaurant, PASSWORD, PIN, signInWithPin } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';
import { eraseDueAccounts } from '../accounts/eraseDueAccounts';

const server = testServer();

const evening = async () => {
  const place = await openRestaurant(server);
  const device = await place.owner.call('createDevice', { name: 'Bar tablet' });
  const [ana, mia] = [await place.addStaff('Ana', 'Cashier'), await place.addStaff('Mia', 'Manager', '90817263')];
  const waiter = await signInWithPin(server, device, ana);
  const pie = line(await place.addItem('Pie', 1000), 3);
  const order = await waiter.call('sendOrder', await waiter.call('createOrder', { id: newId(), type: 'takeaway', lines: [pie] }));
  const voiding = { id: order.id, version: order.version, lineId: pie.id, qty: 1, reason: 'Cold' };
  const tryPin = async (member, pin, on = device) =>
    (await server.attempt('signInWithPin', { membershipId: member.id, pin }, { token: on.token })).status;
  const approve = async (more = {}) => ({
    approval: (await waiter.call('createApproval', { membershipId: mia.id, pin: '90817263', permission: 'orders.void', ...more })).token,
  });
  return { place, device, ana, mia, waiter, order, voiding, tryPin, approve };
};

describe('staff with a PIN', () => {
  it('work under their own name, and the log and the ledger name the device', async () => {
    const { place, device, ana, waiter, order } = await evening();
    expect(ana).toMatchObject({ email: null, displayName: 'Ana', status: 'active', hasPin: true });
    const paying = { id: order.id, newId: newId(), method: 'card', amountMinor: 100 };
    const paid = await waiter.call('takePayment', paying, { headers: { unverified: '1' } });
    expect(paid).toMatchObject({ waiterId: ana.userId, ledger: [{ userId: ana.userId, deviceId: device.id }] });
    expect((await place.activity()).slice(-2)).toMatchObject([
      { action: 'order.sent', userId: ana.userId, deviceId: device.id, unverified: false },
      { action: 'payment.taken', userId: ana.userId, deviceId: device.id, unverified: true },
    ]);
  });

  it('need a name that nobody else has, and 4 to 8 digits, which keep a leading zero', async () => {
    const { place, ana, tryPin } = await evening();
    const problems = async more => Object.keys((await place.owner.attempt('inviteMember', { roleId: ana.roleId, ...more })).body.fields);
    expect(await problems({ displayName: ' ana ', pin: PIN })).toEqual(['displayName']);
    expect(await problems({ displayName: 'Bo' })).toEqual(['pin']);
    expect(await problems({})).toEqual(['email']);
    for (const pin of ['123', '123456789', '12a4', 1234]) expect(await problems({ displayName: 'Bo', pin })).toEqual(['pin']);
    const bo = await place.addStaff('Bo', 'Cashier', '0012');
    expect([await tryPin(bo, '12'), await tryPin(bo, '0012')]).toEqual([401, 200]);
    expect(await place.owner.call('updateMember', { id: bo.id, displayName: 'Boris' })).toMatchObject({ displayName: 'Boris' });
  });

  it('leave no PIN and no token in the database, and a repeat gives the same device', async () => {
    const { place, mia, approve } = await evening();
    const create = () => place.owner.call('createDevice', { name: 'Till' }, { key: 'one' });
    const [till, again, { approval }] = [await create(), await create(), await approve()];
    await place.owner.call('setPin', { id: mia.id, pin: '55667788' }, { key: 'two' });
    expect(again).toEqual(till);
    const stored = JSON.stringify(await everythingStored(server));
    expect([till.token, approval, '90817263', '55667788'].filter(secret => stored.includes(secret))).toEqual([]);
  });

  it('may set their own PIN, and a manager those of the people they manage, which ends their sign-ins', async () => {
    const { place, device, ana, mia, waiter, tryPin } = await evening();
    const manager = await signInWithPin(server, device, mia, '90817263');
    const owner = (await place.owner.call('me', {})).memberships[0];
    const set = async (person, { id }, pin = '2468') => (await person.attempt('setPin', { id, pin })).status;
    expect([await set(waiter, mia), await set(manager, owner), await set(waiter, ana), await set(waiter, ana)]).toEqual([
      403, 403, 200, 200,
    ]);
    expect([await set(manager, ana, '1357'), await set(waiter, ana)]).toEqual([200, 401]);
    expect([await tryPin(ana, '2468'), await tryPin(ana, '1357')]).toEqual([401, 200]);
    await set(manager, ana, null);
    expect(await tryPin(ana, '1357')).toBe(401);
  });

  it('cannot use it in another restaurant, or once deactivated', async () => {
    const [{ place, ana, tryPin }, other] = [await evening(), await evening()];
    expect(await tryPin(ana, PIN, other.device)).toBe(401);
    await place.owner.call('updateMember', { id: ana.id, status: 'deactivated' });
    expect(await tryPin(ana, PIN)).toBe(401);
  });

  it('get their locked token back with their PIN, and nobody else does', async () => {
    const { device, ana, mia, waiter } = await evening();
    const manager = await signInWithPin(server, device, mia, '90817263');
    await manager.call('lock', {});
    const unlock = (member, pin) =>
      server.call('signInWithPin', { membershipId: member.id, pin, unlock: manager.token }, { token: device.token });
    expect([manager.token, waiter.token]).not.toContain((await unlock(ana, PIN)).token);
    expect((await manager.attempt('listMembers', {})).status).toBe(403);
    expect((await unlock(mia, '90817263')).token).toBe(manager.token);
    expect((await manager.attempt('listMembers', {})).status).toBe(200);
  });

  it('show a colleague’s phone only what they can approve, and a shared device their whole role', async () => {
    const { place, mia, waiter } = await evening();
    const miaAsSeenBy = async person =>
      (await person.call('snapshot', { id: place.id })).colleagues.find(({ id }) => id === mia.userId).pinHolder;
    const approver = { membershipId: mia.id, approves: ['orders.void', 'orders.discount', 'bill.refund'] };
    expect(await miaAsSeenBy(await place.addMember(['kitchen.update']))).toEqual(approver);
    expect(await miaAsSeenBy(waiter)).toEqual({ ...approver, grants: { permissions: [...PERMISSIONS], isOwner: false } });
  });

  it('are erased with their restaurant, as are its devices and approvals', async () => {
    const { place, device, ana, approve } = await evening();
    await approve();
    const { deletionDueAt } = await place.owner.call('requestDeletion', { password: PASSWORD });
    await eraseDueAccounts(server.deps, deletionDueAt);
    const stored = JSON.stringify(await everythingStored(server));
    expect([place.id, device.id, ana.userId].filter(id => stored.includes(id))).toEqual([]);
  });
});

describe('guessing', () => {
  it('stops at 10 for one person, across sign-in and approval and however many come at once, and spares the others', async () => {
    const { place, ana, mia, waiter, tryPin } = await evening();
    const guess = async index =>
      index % 2
        ? tryPin(mia, '0000')
        : (await waiter.attempt('createApproval', { membershipId: mia.id, pin: '0000', permission: 'orders.void' })).status;
    const statuses = await Promise.all(Array.from({ length: 50 }, (_, index) => guess(index)));
    expect(statuses.sort()).toEqual([...Array(10).fill(401), ...Array(40).fill(429)]);
    expect([await tryPin(mia, '90817263'), await tryPin(ana, PIN)]).toEqual([429, 200]);
    server.advance(30_000);
    expect([await tryPin(mia, '0000'), await tryPin(mia, '90817263')]).toEqual([401, 429]);
    await place.owner.call('setPin', { id: mia.id, pin: '1122' });
    expect(await tryPin(mia, '1122')).toBe(200);
  });

  it('forgives a device the slips of those who then got their PIN right', async () => {
    const { ana, tryPin } = await evening();
    for (let round = 0; round < 4; round++) {
      await Promise.all(Array.from({ length: 8 }, () => tryPin(ana, '0000')));
      expect(await tryPin(ana, PIN)).toBe(200);
    }
  });

  it('slows a device after 30 among all its staff, by half a minute at most', async () => {
    const { place, ana, tryPin } = await evening();
    for (const name of ['Bo', 'Cy', 'Di']) {
      const member = await place.addStaff(name, 'Cashier');
      await Promise.all(Array.from({ length: 10 }, () => tryPin(member, '0000')));
    }
    const other = await place.owner.call('createDevice', { name: 'Other' });
    expect([await tryPin(ana, PIN), await tryPin(ana, PIN, other)]).toEqual([429, 200]);
    server.advance(30_000);
    expect([await tryPin(ana, PIN), await tryPin(ana, PIN)]).toEqual([200, 200]);
  });
});

describe('an approval', () => {
  it('covers one write, whose repeat gets the first outcome, and the log names both people', async () => {
    const { place, ana, mia, waiter, voiding, approve } = await evening();
    expect((await waiter.attempt('voidLine', voiding)).status).toBe(403);
    const headers = await approve();
    const voided = await waiter.call('voidLine', voiding, { headers, key: 'one' });
    expect(await waiter.call('voidLine', voiding, { headers, key: 'one' })).toEqual(voided);
    expect((await waiter.attempt('voidLine', { ...voiding, version: voided.version }, { headers })).body.code).toBe('approval_ended');
    expect((await place.activity()).at(-1)).toMatchObject({ action: 'line.voided', userId: ana.userId, approvedBy: mia.userId });
  });

  it('covers only the request that it names, and is not used up by a refusal', async () => {
    const { waiter, voiding, approve } = await evening();
    const { url: path, body } = requestOf('voidLine', voiding);
    const headers = await approve({ request: { path, body } });
    expect((await waiter.attempt('voidLine', { ...voiding, qty: 3 }, { headers })).status).toBe(403);
    expect((await waiter.attempt('voidLine', voiding, { headers })).status).toBe(200);
  });

  it('is of no use once a colleague has split or merged the order, and the next one is', async () => {
    const { place, waiter, order, voiding, approve } = await evening();
    const approved = async request => {
      const { url: path, body } = requestOf('voidLine', request);
      const headers = await approve({ request: { path, body } });
      return async (sent = request) => (await waiter.attempt('voidLine', sent, { headers })).body;
    };
    const now = id => place.owner.call('getOrder', { id });
    const beforeSplit = await approved(voiding);
    const newOrderId = newId();
    await place.edit('splitOrder', order, { newOrderId, lines: [{ id: voiding.lineId, qty: 1 }] });
    expect((await beforeSplit()).code).toBe('stale_version');
    expect((await beforeSplit({ ...voiding, version: (await now(order.id)).version })).code).toBe('approval_ended');

    const { version, lines } = await now(newOrderId);
    const onSecondBill = { ...voiding, id: newOrderId, version, lineId: lines[0].id };
    const beforeMerge = await approved(onSecondBill);
    const merged = await place.edit('mergeOrders', await now(order.id), { fromOrderId: newOrderId, fromVersion: version });
    expect((await beforeMerge()).code).toBe('order_closed');

    const beforeRecall = await approved({ ...voiding, version: merged.version });
    await place.owner.call('bumpTicket', { id: order.lines[0].ticketId, status: 'ready' });
    await place.owner.call('bumpTicket', { id: order.lines[0].ticketId, status: 'new', recall: true });
    expect((await beforeRecall()).subtotalMinor).toBe(2000);
  });

  it('gives a lost answer again after its 60 s, and on a device that has locked since', async () => {
    const { waiter, voiding, approve } = await evening();
    const options = { headers: await approve(), key: 'one' };
    await waiter.call('lock', {});
    const voided = await waiter.call('voidLine', voiding, options);
    server.advance(60_001);
    expect([voided.subtotalMinor, await waiter.call('voidLine', voiding, options)]).toEqual([2000, voided]);
  });

  it('ends after 60 s or with the approver’s role, and serves no other member', async () => {
    const { place, ana, mia, waiter, voiding, approve } = await evening();
    const status = async (person, headers) => (await person.attempt('voidLine', voiding, { headers })).status;
    const old = await approve();
    expect(await status(await place.addMember(['orders.create']), old)).toBe(403);
    server.advance(60_001);
    expect(await status(waiter, old)).toBe(403);
    const fresh = await approve();
    await place.owner.call('updateMember', { id: mia.id, roleId: ana.roleId });
    expect(await status(waiter, fresh)).toBe(403);
  });

  it('is given only for a void, a discount or a refund that the approver may do', async () => {
    const { ana, approve } = await evening();
    await expect(approve({ permission: 'staff.manage' })).rejects.toThrow('403');
    await expect(approve({ membershipId: ana.id, pin: PIN })).rejects.toThrow('403');
  });
});

it('tells a locked device the names and whose food is up, until it is served', async () => {
  const { place, device, waiter, order } = await evening();
  const read = () => server.call('lockScreen', {}, { token: device.token });
  expect((await read()).staff.map(({ displayName }) => displayName).sort()).toEqual(['Ana', 'Mia']);
  expect(Object.keys((await read()).staff[0])).toEqual(['membershipId', 'userId', 'displayName']);
  expect((await read()).ready).toEqual([]);
  await place.owner.call('bumpTicket', { id: order.lines[0].ticketId, status: 'ready' });
  expect((await read()).ready).toEqual([
    { orderId: order.id, waiterName: 'Ana', label: '#1', type: 'takeaway', readyAt: server.deps.now() },
  ]);
  await waiter.call('serveLines', { id: order.id });
  expect((await read()).ready).toEqual([]);
});

it('refuses a device past the limit', async () => {
  const { owner } = await openRestaurant(server);
  for (let index = 0; index < LIMITS.devices; index++) await owner.call('createDevice', { name: 'Tablet' });
  expect((await owner.attempt('createDevice', { name: 'Tablet' })).body.code).toBe('too_many_devices');
});
