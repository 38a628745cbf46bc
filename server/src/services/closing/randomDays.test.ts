import { chanceFrom } from '../../../../e2e/simulation/chance';
import { openTill } from '../../../testing/paying';
import { line, newId } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

// These books follow the cash from hand to drawer as it moves. They share no code with the domain, and read no ledger.

const server = testServer();

const DAYS = ['2027-01-15', '2027-01-16', '2027-01-17'];
const STEPS_A_DAY = 60;
const PRICE = 700;
const STAFF = ['orders.create', 'bill.settle', 'bill.refund', 'drawer.manage'];

const blankPerson = () => ({ sales: 0, tips: 0, held: 0, cash: 0, card: 0 });

const stepsOf = ({ till, item, staff, chance: { pick, between, odds }, books }) => {
  const { drawers, payments } = books;
  const open = () => drawers.filter(drawer => drawer.counted === null);
  const of = (person, day = books.today) => books.days[day][person.user.id];
  /** Some rows name a drawer, which may have been counted. */
  const naming = () => (odds(0.5) ? pick(drawers) : undefined);
  const whereItGoes = (named, method, day = books.today) => {
    if (named) return named.counted === null ? named : undefined;
    return method === 'cash' && open().length === 1 && open()[0].day <= day ? open()[0] : undefined;
  };
  const book = ({ taker, day, method, drawer }, minor) => {
    of(taker, day)[method] += minor;
    if (method !== 'cash') return;
    if (!drawer) of(taker, day).held += minor;
    else drawer[drawer.counted === null ? 'holds' : 'corrected'] += minor;
  };
  const correct = (payment, changes) => pick(staff).call('correctPayment', { id: payment.id, newId: newId(), reason: 'Slip', ...changes });

  const sell = async () => {
    const [waiter, taker, method, named, qty] = [pick(staff), pick(staff), pick(['cash', 'card']), naming(), between(1, 4)];
    const [id, tip, twice] = [newId(), odds(0.4) ? between(1, 300) : 0, odds(0.15)];
    const { id: orderId } = await waiter.call('createOrder', { id: newId(), type: 'takeaway', lines: [line(item, qty)] });
    const amountMinor = qty * PRICE + tip;
    const tender = { id: orderId, method, drawerShiftId: named?.id, settle: true };
    await taker.call('takePayment', { ...tender, newId: id, amountMinor, tipMinor: tip, tenderedMinor: method === 'cash' ? 5000 : null });
    const payment = {
      id,
      orderId,
      waiter,
      taker,
      method,
      day: books.today,
      drawer: whereItGoes(named, method),
      amountMinor,
      tip,
      left: qty * PRICE,
    };
    payments.push(payment);
    book(payment, amountMinor);
    of(waiter).sales += qty * PRICE;
    of(waiter).tips += tip;
    if (!twice) return;
    const [giver, from] = [pick(staff), naming()];
    await taker.call('takePayment', { ...tender, newId: newId(), amountMinor: 300 });
    await giver.call('refundOrder', { id: orderId, newId: newId(), method, giveBack: 'excess', drawerShiftId: from?.id });
    book(payment, 300);
    book({ taker: giver, method, drawer: whereItGoes(from, method) }, -300);
  };
  const onAny = (list, step) => async () => list().length > 0 && step(pick(list()));
  return [
    sell,
    sell,
    sell,
    async () => {
      if (open().length > 1) return;
      const drawer = { id: newId(), day: books.today, holds: between(0, 20_000), corrected: 0, counted: null };
      await pick(staff).call('openDrawer', { id: drawer.id, floatMinor: drawer.holds });
      drawers.push(drawer);
    },
    onAny(open, async drawer => {
      const amountMinor = between(1, 900) * pick([1, -1]);
      await pick(staff).call('moveCash', { id: drawer.id, newId: newId(), amountMinor, reason: 'Milk' });
      drawer.holds += amountMinor;
    }),
    onAny(open, async drawer => {
      const countedMinor = Math.max(0, drawer.holds + between(0, 200) - 100);
      const { expectedMinor, differenceMinor } = await till.owner.call('closeDrawer', { id: drawer.id, countedMinor });
      expect([expectedMinor, differenceMinor]).toEqual([drawer.holds, countedMinor - drawer.holds]);
      drawer.counted = countedMinor;
    }),
    onAny(
      () => payments.filter(payment => payment.left > 0),
      async payment => {
        const [giver, method, named, amountMinor] = [pick(staff), pick(['cash', 'card']), naming(), between(1, payment.left)];
        await giver.call('refundOrder', {
          id: payment.orderId,
          newId: newId(),
          method,
          amountMinor,
          reason: 'Cold',
          drawerShiftId: named?.id,
        });
        payment.left -= amountMinor;
        book({ taker: giver, method, drawer: whereItGoes(named, method) }, -amountMinor);
      }
    ),
    onAny(
      () => payments,
      async payment => {
        const more = between(1, 200);
        await correct(payment, { tipMinor: (payment.tip += more) });
        payment.amountMinor += more;
        book(payment, more);
        of(payment.waiter, payment.day).tips += more;
      }
    ),
    onAny(
      () => payments,
      async payment => {
        const method = payment.method === 'cash' ? 'card' : 'cash';
        await correct(payment, { method });
        book(payment, -payment.amountMinor);
        Object.assign(payment, { method, drawer: payment.drawer ?? whereItGoes(undefined, method, payment.day) });
        book(payment, payment.amountMinor);
      }
    ),
  ];
};

const peopleIn = ({ people }, staff) => ({
  ...Object.fromEntries(staff.map(({ user }) => [user.id, blankPerson()])),
  ...Object.fromEntries(
    people.map(({ userId, salesMinor, tipsMinor, cashHeldMinor, paymentsByMethod: { cash, card } }) => [
      userId,
      { sales: salesMinor, tips: tipsMinor, held: cashHeldMinor, cash, card },
    ])
  ),
});

it.each([1, 2, 3, 4])('agrees with separate books over three random days, from seed %d', async seed => {
  const till = await openTill(server);
  const staff = [await till.addMember(STAFF), await till.addMember(STAFF), await till.addMember(STAFF)];
  const chance = chanceFrom(seed);
  const books = { today: null, days: {}, atClose: {}, drawers: [], payments: [] };
  const steps = stepsOf({ till, item: await till.addItem('Soup', PRICE), staff, chance, books });
  const closed = {};
  for (const day of DAYS) {
    server.setTime(`${day}T18:00:00.000Z`);
    books.today = day;
    books.days[day] = Object.fromEntries(staff.map(({ user }) => [user.id, blankPerson()]));
    for (let step = 0; step < STEPS_A_DAY; step++) {
      await chance.pick(steps)();
      if (step !== STEPS_A_DAY - 10) continue;
      await chance.pick(staff).call('closeDay', { leaveUnfinished: true });
      closed[day] = await till.owner.call('dayReport');
      expect(peopleIn(closed[day].figures, staff)).toEqual(books.days[day]);
    }
  }

  const listed = {};
  for (const [index, day] of DAYS.entries()) {
    const { close, figures, adjusted } = await till.owner.call('dayReport', { businessDate: day });
    expect([close.number, figures]).toEqual([index + 1, closed[day].figures]);
    expect(peopleIn(adjusted, staff)).toEqual(books.days[day]);
    expect(await till.report({ from: day, to: day })).toMatchObject(adjusted.sales);
    for (const { id, expectedMinor, correctedMinor, countedMinor } of adjusted.drawers)
      listed[id] = [expectedMinor, correctedMinor, countedMinor];
  }
  expect(listed).toEqual(Object.fromEntries(books.drawers.map(({ id, holds, corrected, counted }) => [id, [holds, corrected, counted]])));
});
