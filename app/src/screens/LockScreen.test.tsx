import { DAY_MS } from '@pos/domain/time/durations';
import { screen } from '@testing-library/react-native';
import { FAKE_PIN, fakeSharedDevice } from '../../testing/fakeSharedDevice';
import { testApp } from '../../testing/renderApp';

const openTablet = async settings => {
  const app = testApp();
  const { api } = app;
  const pie = api.addItem('Pie', 900);
  const order = await api.openOrder([api.line(pie)], { tableId: api.addTable('T1').id });
  const server = await fakeSharedDevice(app, settings);
  const { session } = await app.open('', { signedIn: false });
  const { engine, shared } = session.store.getState();
  const typePin = async (pin = FAKE_PIN) => {
    for (const digit of pin) await app.press(digit);
  };
  return {
    ...app,
    server,
    engine,
    order,
    typePin,
    view: () => engine.store.getState().view,
    whoIsOn: () => shared.crew.getState().acting?.userId,
    lock: () => app.meanwhile(shared.lock),
    addPie: () => app.meanwhile(() => engine.queue('addLines', { id: order.id, lines: [api.line(pie)] })),
    async unlock(name) {
      await app.press(name);
      await typePin();
      await app.press('Open');
      await screen.findAllByRole('button', { name: `Lock: ${name}` });
    },
  };
};

it('shows each person only their own part of the one live copy, and nothing while locked', async () => {
  const { unlock, lock, view, server } = await openTablet();
  await unlock('Mia');
  await lock();
  expect(view().orders).toEqual({});
  await unlock('Kit');
  expect([view().orders, view().grants.permissions]).toEqual([{}, ['kitchen.update']]);
  await lock();
  await unlock('Ana');
  expect(Object.keys(view().orders)).toHaveLength(1);
  expect(server.calls.filter(call => / (snapshot|lock)$/.test(call))).toEqual(['Mia snapshot', 'Mia lock', 'Kit lock']);
});

it('locks when untouched, but never on the kitchen screen, and then says whose food is up', async () => {
  const { unlock, pass, whoIsOn, server } = await openTablet();
  await unlock('Ana');
  await pass(59_000);
  expect(whoIsOn()).toBe('Ana');
  server.ready = [{ orderId: 'one', waiterName: 'Ana', label: 'T1', type: 'dine_in', readyAt: '2027-01-01T00:00:00.000Z' }];
  await pass(1000);
  await screen.findByText('Ana: food is up for T1');
  await unlock('Kit');
  await pass(120_000);
  expect(whoIsOn()).toBe('Kit');
});

it('locks a second after a send if it is set to', async () => {
  const { unlock, pass, meanwhile, engine, order, whoIsOn } = await openTablet({ locksAfterEach: true });
  await unlock('Ana');
  await meanwhile(() => engine.queue('sendOrder', { id: order.id }));
  expect(whoIsOn()).toBe('Ana');
  await pass(1000);
  expect(whoIsOn()).toBeUndefined();
});

it('opens offline by name for those of today, with fewer permissions, and parks only the work of one whose sign-in has ended', async () => {
  const { unlock, lock, press, setOnline, addPie, view, server, pass } = await openTablet();
  await unlock('Mia');
  await lock();
  await unlock('Ana');
  await setOnline(false);
  await addPie();
  await lock();
  expect(await screen.findByRole('button', { name: 'Kit' })).toBeDisabled();
  await press('Mia');
  expect(view().grants.permissions).toEqual(['orders.create', 'bill.settle', 'kitchen.update']);
  await addPie();
  server.ended.add('Ana');
  await setOnline(true);
  await pass(1000);
  expect(server.calls).toContain('Mia addLines unverified');
  expect(view().outbox).toMatchObject([{ authorId: 'Ana', status: 'refused' }]);
});

it('forgets a person on the next business day', async () => {
  const { unlock, lock, meanwhile, clock, pass, platform, server } = await openTablet();
  await unlock('Ana');
  await lock();
  await meanwhile(() => clock.sleep(DAY_MS));
  await pass(5000);
  expect(server.calls).toContain('Ana signOut');
  expect(JSON.parse(await platform.vault.read()).tokens).toEqual({});
});

it('asks for a manager’s PIN for a void, and keeps the form if nobody gives one', async () => {
  const { unlock, press, type, typePin, meanwhile, api, order, server } = await openTablet();
  await meanwhile(() => api.act('sendOrder', { id: order.id }));
  await unlock('Ana');
  await press(/^T1, /);
  await press(/^1 × Pie, /);
  await press('Ask a manager');
  await press('Void Pie');
  await type('Reason', 'Cold');
  await press('Void');
  await press('Close');
  await screen.findByText('Not done: nobody has approved it');
  await press('Void');
  await typePin();
  await press('Approve');
  expect(server.calls).toContain('Ana voidLine approved by Mia');
});

it('never locks a kitchen screen that fills the screen either', async () => {
  const { unlock, press, pass, whoIsOn } = await openTablet();
  await unlock('Kit');
  await press('Full screen');
  await pass(120_000);
  expect(whoIsOn()).toBe('Kit');
});

it('says on a locked device what has not reached the kitchen', async () => {
  const { unlock, lock, meanwhile, pass, api, order } = await openTablet();
  await unlock('Ana');
  await lock();
  const printer = { id: 'p', name: 'Grill', state: 'paper_out', position: 1 };
  const job = { id: 'j', printerId: 'p', kind: 'ticket', label: order.label, lineIds: [], asksAt: '2100-01-01T00:00:00.000Z' };
  await meanwhile(() => api.emit({ type: 'printer.changed', record: printer }, { type: 'printJob.changed', record: job }));
  await pass(1000);
  expect(screen.getByRole('alert')).toHaveTextContent(/Grill: Out of paper. Not printed: T1./);
});

it('locks when another tab has locked the same sign-in, and sends under the tokens that another tab got', async () => {
  const { unlock, whoIsOn, meanwhile, server, platform } = await openTablet();
  await unlock('Ana');
  expect(server.tabs.told).toEqual([{ deviceId: 'device-1', userId: 'Ana', token: 'Ana', isLocked: false }]);
  await meanwhile(() => server.tabs.hear({ deviceId: 'device-1', userId: 'Mia', token: 'Mia', isLocked: false }));
  expect([whoIsOn(), JSON.parse(await platform.vault.read()).tokens]).toEqual(['Ana', { Ana: 'Ana', Mia: 'Mia' }]);
  await meanwhile(() => server.tabs.hear({ deviceId: 'device-1', userId: 'Ana', token: 'Ana', isLocked: true }));
  expect([whoIsOn(), server.calls.includes('Mia lock')]).toEqual([undefined, false]);
});

describe('asking a manager', () => {
  const openTable = async () => {
    const tablet = await openTablet();
    const { unlock, press, type, meanwhile, api, order } = tablet;
    await meanwhile(() => api.act('sendOrder', { id: order.id }));
    await unlock('Ana');
    const ask = async what => {
      for (const name of [/^T1, /, /^1 × Pie, /, 'Ask a manager', what]) await press(name);
    };
    const approveVoid = async () => {
      await press('Void');
      await tablet.typePin();
      await press('Approve');
    };
    await ask('Void Pie');
    await type('Reason', 'Cold');
    return { ...tablet, ask, approveVoid, voidedAt: () => api.records.orders[order.id].lines[0].voidedAt };
  };

  it('keeps what was typed through a lock, for that person alone', async () => {
    const { pass, whoIsOn, unlock, lock, press, ask } = await openTable();
    await pass(60_000);
    expect(whoIsOn()).toBeUndefined();
    await unlock('Mia');
    for (const name of [/^T1, /, /^1 × Pie, /, 'Void']) await press(name);
    expect(screen.getByLabelText('Reason')).toHaveDisplayValue('');
    await lock();
    await unlock('Ana');
    await ask('Void Pie');
    expect(screen.getByLabelText('Reason')).toHaveDisplayValue('Cold');
  });

  it('counts typing as a touch', async () => {
    const { pass, type, whoIsOn } = await openTable();
    await pass(50_000);
    await type('Reason', 'Cold and late');
    await pass(50_000);
    expect(whoIsOn()).toBe('Ana');
  });

  it('keeps the form after a colleague’s change, and asks for the PIN again', async () => {
    const { meanwhile, api, order, approveVoid, voidedAt } = await openTable();
    await meanwhile(() => api.act('editOrder', { id: order.id, guests: 3 }));
    await approveVoid();
    expect([voidedAt(), screen.getByLabelText('Reason').props.value]).toEqual([null, 'Cold']);
    await approveVoid();
    expect(voidedAt()).not.toBeNull();
  });

  it('voids once when the answer is lost', async () => {
    const { api, approveVoid, pass, view, voidedAt } = await openTable();
    api.loseNextAnswer('voidLine');
    await approveVoid();
    await pass(15_000);
    expect(voidedAt()).not.toBeNull();
    expect([view().outbox, screen.queryByLabelText('Reason'), screen.queryByText('Approve')]).toEqual([[], null, null]);
  });

  it('names the dish that a discount is for', async () => {
    const { unlock, press, type, meanwhile, api, order } = await openTablet();
    await meanwhile(() => api.act('addLines', { id: order.id, lines: [api.line(api.addItem('Tea', 250))] }));
    await unlock('Ana');
    for (const name of [/^T1, /, 'Order actions', 'Ask a manager', 'Discount']) await press(name);
    await press('1 × Pie', 'radio');
    await press('On the house');
    await type('Reason', 'Late');
    await press('Apply');
    await screen.findByText(/^T1 · Discount on Pie · /);
  });
});
