import { rebuildAllTotals } from '../reports/rebuildTotals';
import { readPdf } from '../../../testing/files';
import { openSocket } from '../../../testing/liveSocket';
import { CASHIER, openTill } from '../../../testing/paying';
import { cash, newId } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();
const DAY = '2027-01-15';
const nextDay = () => server.advance(24 * 3_600_000);

const openShop = async settings => {
  const place = await openTill(server, settings);
  const { owner } = place;
  return {
    ...place,
    open: (floatMinor, name) => owner.call('openDrawer', { id: newId(), floatMinor, name }),
    move: ({ id }, amountMinor, more, person = owner) =>
      person.attempt('moveCash', { id, newId: newId(), amountMinor, reason: 'Milk', ...more }),
    count: ({ id }, countedMinor, more, person = owner) => person.attempt('closeDrawer', { id, countedMinor, ...more }),
    drawer: async ({ id }) => (await owner.call('listDrawers')).drawers.find(drawer => drawer.id === id),
    day: businessDate => owner.call('dayReport', { businessDate }),
    /** Settles a bill of one dish with one payment. */
    async sell(method, priceMinor, { tipMinor = 0, ...more } = {}, person = owner) {
      const paid = await place.take(
        await place.billOf([priceMinor]),
        method,
        priceMinor + tipMinor,
        { tipMinor, settle: true, ...more },
        person
      );
      return { order: paid.body, payment: paid.body.payments[0] };
    },
  };
};

const heldBy = ({ figures }) => Object.fromEntries(figures.people.map(({ userId, cashHeldMinor }) => [userId, cashHeldMinor]));

describe('a drawer', () => {
  it('expects the float, the cash taken net of change, less what was paid out and refunded', async () => {
    const shop = await openShop();
    const drawer = await shop.open(10_000);
    const sale = await shop.edit('settleOrder', await shop.billOf([2100]), { payments: [cash(5000)] });
    await shop.sell('card', 3000);
    await shop.move(drawer, -1500);
    await shop.refund(sale, { method: 'cash', amountMinor: 500 });
    const { body } = await shop.count(drawer, 10_000);
    expect(body).toMatchObject({ takenMinor: 2100, returnedMinor: 500, expectedMinor: 10_100, differenceMinor: -100 });
    expect((await shop.snapshot()).drawerShifts).toEqual([]);
  });

  it('gets the cash that names it, or all of it while it is the only one open, and no payment is refused for want of one', async () => {
    const [shop, elsewhere] = [await openShop(), await openShop()];
    const theirs = await elsewhere.open(0);
    await shop.sell('cash', 1);
    const [bar] = [await shop.open(0, 'Bar'), await shop.sell('cash', 20)];
    const [till] = [await shop.open(0, 'Till'), await shop.sell('cash', 300)];
    await shop.sell('cash', 4000, { drawerShiftId: till.id });
    await shop.count(bar, 20);
    await shop.sell('cash', 50_000, { drawerShiftId: bar.id });
    await shop.sell('cash', 600_000, { drawerShiftId: theirs.id });
    const report = await shop.day();
    expect(Object.fromEntries(report.figures.drawers.map(({ name, expectedMinor }) => [name, expectedMinor]))).toEqual({
      Bar: 20,
      Till: 4000,
    });
    expect(heldBy(report)).toEqual({ [shop.owner.user.id]: 650_301 });
    expect((await elsewhere.drawer(theirs)).expectedMinor).toBe(0);
  });

  it('keeps its count and its difference when a payment is corrected later, and the next drawer is not touched', async () => {
    const shop = await openShop();
    const lunch = await shop.open(0);
    const wasCard = await shop.sell('cash', 2000);
    const wasCash = await shop.sell('card', 700, { drawerShiftId: lunch.id });
    await shop.count(lunch, 700);
    const evening = await shop.open(0);
    await shop.correct(wasCard.payment, { method: 'card', reason: 'Wrong button' });
    await shop.correct(wasCash.payment, { method: 'cash', reason: 'Wrong button' });
    expect(await shop.drawer(lunch)).toMatchObject({ expectedMinor: 2000, differenceMinor: -1300, correctedMinor: -1300 });
    expect((await shop.drawer(evening)).expectedMinor).toBe(0);
  });

  it("takes neither yesterday's payment that turns out to be cash, nor cash from no drawer whose tip is changed", async () => {
    const shop = await openShop();
    const yesterday = await shop.sell('card', 900);
    nextDay();
    const held = await shop.sell('cash', 1000);
    const drawer = await shop.open(0);
    await shop.correct(yesterday.payment, { method: 'cash', reason: 'Wrong button' });
    await shop.correct(held.payment, { tipMinor: 100, reason: 'Forgot', drawerShiftId: drawer.id });
    expect((await shop.drawer(drawer)).expectedMinor).toBe(0);
    expect([heldBy(await shop.day(DAY)), heldBy(await shop.day())]).toEqual([
      { [shop.owner.user.id]: 900 },
      { [shop.owner.user.id]: 1100 },
    ]);
  });

  it('takes a repeat once, and nothing new after the count', async () => {
    const shop = await openShop();
    const [opening, movement] = [{ id: newId(), floatMinor: 500 }, { newId: newId() }];
    const drawer = await shop.owner.call('openDrawer', opening);
    await shop.move(drawer, 200, movement);
    const counted = (await shop.count(drawer, 700)).body;
    const logged = await shop.activity();
    expect([
      await shop.owner.call('openDrawer', opening),
      (await shop.move(drawer, 200, movement)).body,
      (await shop.count(drawer, 700)).body,
    ]).toEqual([counted, counted, counted]);
    expect([(await shop.move(drawer, 200)).body.code, (await shop.count(drawer, 701)).body.code]).toEqual([
      'drawer_closed',
      'drawer_closed',
    ]);
    expect([counted.differenceMinor, await shop.activity()]).toEqual([0, logged]);
    expect((await (await openShop()).owner.attempt('openDrawer', opening)).status).toBe(404);
  });

  it('is counted once when several people race, and cash that races with them is in the count or in no drawer', async () => {
    const shop = await openShop();
    const drawer = await shop.open(0);
    const bills = [];
    for (let index = 0; index < 6; index++) bills.push(await shop.billOf([100]));
    const answers = await Promise.all(
      bills.flatMap((bill, index) => [shop.take(bill, 'cash', 100), ...(index > 1 ? [shop.count(drawer, index)] : [])])
    );
    expect(answers.filter(({ body }) => body.code).map(({ body }) => body.code)).toEqual(Array(3).fill('drawer_closed'));
    const { expectedMinor, correctedMinor } = await shop.drawer(drawer);
    expect([expectedMinor + heldBy(await shop.day())[shop.owner.user.id], correctedMinor]).toEqual([600, 0]);
  });

  it('refuses notes and coins that do not add up, a movement of nothing, too many drawers, and then another currency', async () => {
    const shop = await openShop();
    const drawer = await shop.open(0);
    expect((await shop.count(drawer, 1000, { counts: [{ valueMinor: 500, qty: 3 }] })).body.problems).toEqual({
      counts: { code: 'count_differs' },
    });
    expect((await shop.move(drawer, 0)).body.problems).toEqual({ amountMinor: { code: 'zero' } });
    for (let open = 1; open < 20; open++) await shop.open(0);
    expect((await shop.owner.attempt('openDrawer', { id: newId(), floatMinor: 0 })).body.code).toBe('too_many_drawers');
    expect((await shop.owner.attempt('updateRestaurant', { id: shop.id, currency: 'JPY' })).body.code).toBe('currency_counted');
  });

  it('tells someone without reports.view neither what is expected nor the difference, in any answer, event or log entry', async () => {
    const shop = await openShop();
    const counter = await shop.addMember([...CASHIER, 'drawer.manage', 'log.view']);
    const drawer = await shop.open(7_000_000);
    const socket = await openSocket(server.url, shop.id, counter.token);
    await socket.first();
    await shop.sell('cash', 1_111_110, {}, counter);
    await shop.sell('cash', 222_221, {}, counter);
    const told = [
      await shop.move(drawer, -10, {}, counter),
      await counter.call('listDrawers'),
      await counter.call('myDay'),
      await shop.snapshot(counter),
    ];
    told.push(await shop.count(drawer, 8_000_000, {}, counter), await counter.call('listDrawers'), await counter.call('closeDay'));
    await socket.first(({ events }) => events.some(({ type }) => type === 'day.closed'));
    told.push(await counter.call('listDayCloses'), await counter.call('listActivity'), socket.messages);
    expect(await shop.drawer(drawer)).toMatchObject({ takenMinor: 1_333_331, expectedMinor: 8_333_321, differenceMinor: -333_321 });
    expect(JSON.stringify(told)).not.toMatch(/333321|expectedMinor|differenceMinor|takenMinor|paymentsByMethod/);
    expect((await counter.attempt('dayReport')).status).toBe(403);
  });
});

describe("a waiter's day", () => {
  it('has the sales, tips and gratuity of their bills, the money that they took, and the slips that can take a tip', async () => {
    const shop = await openShop();
    await shop.owner.call('createCharge', { name: 'Service', orderTypes: ['dine_in'], pct: 10, gratuity: true });
    const [ana, ben] = [await shop.addMember(CASHIER), await shop.addMember(CASHIER)];
    const bill = await shop.edit('editOrder', await shop.billOf([10_000], { type: 'dine_in' }), { waiterId: ana.user.id });
    await shop.take(bill, 'cash', 3200, { tipMinor: 200 }, ben);
    await shop.take(bill, 'card', 3000, {}, ana);
    const { payments } = (await shop.take(bill, 'card', 5000, { settle: true }, ana)).body;
    await shop.correct(payments[1], { tipMinor: 450 }, ana);
    await shop.refund(bill, { amountMinor: 1100 });
    const anas = await ana.call('myDay');
    expect(anas).toMatchObject({
      salesMinor: 11_000,
      orderCount: 1,
      tipsMinor: 650,
      cashTipsMinor: 200,
      gratuityMinor: 900,
      cashHeldMinor: 0,
    });
    expect(anas).toMatchObject({
      paymentsByMethod: { card: 8450 },
      tipsToEnter: [{ id: payments[2].id, amountMinor: 5000, limitMinor: 2500 }],
    });
    expect(await ben.call('myDay')).toMatchObject({ salesMinor: 0, tipsMinor: 0, cashHeldMinor: 3200, tipsToEnter: [] });
  });
});

describe('closing the day', () => {
  it('names what is unfinished, and closes over it only when told to', async () => {
    const shop = await openShop();
    await shop.open(0);
    await shop.billOf([1200]);
    await shop.take((await shop.sell('card', 800)).order, 'card', 800);
    expect((await shop.owner.attempt('closeDay')).body).toMatchObject({
      code: 'day_unfinished',
      params: { openBills: 1, owedBills: 1, openDrawers: 1 },
    });
    expect((await shop.owner.attempt('closeDay', { businessDate: '2027-01-16', leaveUnfinished: true })).body.code).toBe('day_not_started');
    expect((await shop.owner.call('closeDay', { businessDate: '2027-01-14' })).number).toBe(1);
    expect(await shop.owner.call('closeDay', { leaveUnfinished: true })).toMatchObject({
      number: 2,
      unfinished: { openBills: 1, dueMinor: 1200, owedBills: 1, owedMinor: 800, openDrawers: 1 },
    });
  });

  it('gives each day one number, with no gaps, however many close at once', async () => {
    const shop = await openShop();
    const days = [DAY, '2027-01-14', DAY, '2027-01-13', DAY, '2027-01-14'];
    const closes = await Promise.all(days.map(businessDate => shop.owner.call('closeDay', { businessDate })));
    expect(new Set(closes.map(close => `${close.businessDate} ${close.number}`)).size).toBe(3);
    expect((await shop.owner.call('listDayCloses')).closes.map(close => close.number).sort()).toEqual([1, 2, 3]);
    expect((await shop.activity()).filter(entry => entry.action === 'day.closed')).toHaveLength(3);
  });

  it('never changes the report, and shows what touches the day later as an adjustment', async () => {
    const shop = await openShop();
    const drawer = await shop.open(5000, 'Bar');
    const [{ payment }, { order }] = [await shop.sell('card', 3000), await shop.sell('cash', 2100)];
    await shop.count(drawer, 7000);
    await shop.owner.call('closeDay');
    const closed = await shop.day();
    nextDay();
    await shop.refund(order, { method: 'cash' });
    await shop.owner.call('updateRestaurant', { id: shop.id, name: 'Renamed' });
    await rebuildAllTotals(server.deps.db);
    expect([closed.adjusted, await shop.day(DAY)]).toEqual([null, closed]);

    await shop.correct(payment, { tipMinor: 450, reason: 'Slip found' });
    const later = await shop.day(DAY);
    expect({ ...later, adjusted: null }).toEqual(closed);
    expect(later.adjusted.sales).toMatchObject({ salesMinor: 5100, tipsMinor: 450, paymentsByMethod: { card: 3450 } });
    const text = readPdf(await shop.owner.call('dayReport', { businessDate: DAY, format: 'pdf' })).join(' ');
    expect(text).toMatch(/Test Kitchen.*End-of-day report no\. 1.*Card\s*\$30\.00.*Expected\s*\$71\.00.*Short\s*-\$1\.00/s);
    expect(text).toContain('Tax $0.00');
    expect(text).toMatch(/Adjustment since the close · Payments by method\s*Card\s*\$4\.50/);
  });
});
