import { chanceFrom } from '../../../../e2e/simulation/chance';
import { openTill } from '../../../testing/paying';
import { line, newId } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';
import { rebuildAllTotals } from './rebuildTotals';

// The books below are kept apart from the domain's rules, and share no code with them.
// Prices are whole dollars and discounts whole percentages, so that only tax, cash and refunds are ever rounded.

const server = testServer();

const DAYS = ['2027-01-15', '2027-01-16'];
const STEPS_A_DAY = 90;
const METHODS = ['cash', 'card', 'other'];

const sum = (list, valueOf) => list.reduce((total, entry) => total + valueOf(entry), 0);
const halfUp = (top, bottom) => Math.floor((2 * top + bottom) / (2 * bottom));
const netOf = dish => (dish.qty * dish.price * (100 - dish.pct)) / 100;
const taxOf = bill => halfUp(sum(bill.dishes, netOf) * 825, 10_000);
const totalOf = bill => sum(bill.dishes, netOf) + taxOf(bill);
const dueOn = bill => totalOf(bill) + bill.rounding - bill.paid;
const blankDay = () => ({ sales: 0, orders: 0, tips: 0, rounding: 0, refunds: 0, cash: 0, card: 0, other: 0 });

/** A dish's tax is its exact share rounded down, and a cent more if its remainder is among the largest. */
const taxOnDish = (bill, dish) => {
  const [tax, net] = [taxOf(bill), sum(bill.dishes, netOf)];
  const floor = one => Math.floor((tax * netOf(one)) / net);
  const ranked = [...bill.dishes].sort((a, b) => ((tax * netOf(b)) % net) - ((tax * netOf(a)) % net));
  return floor(dish) + (ranked.indexOf(dish) < tax - sum(bill.dishes, floor) ? 1 : 0);
};

/** Each makes one change through the API and in the books, or does nothing where there is no bill for it. */
const stepsOf = ({ till, chance: { pick, between, odds }, items, bills, books }) => {
  const open = () => bills.filter(bill => !bill.settled);
  const ok = async answer => {
    const { status, body } = await answer;
    expect([status, body.code]).toEqual([200, undefined]);
    return body;
  };
  const out = (method, minor) => (books.today[method] -= minor);
  const refund = async (bill, input, minor) => {
    const method = pick(METHODS);
    await ok(till.refund(bill, { method, ...input }));
    bill.refunded += minor;
    books.today.refunds += minor;
    out(method, minor);
  };
  const refundable = bill => totalOf(bill) + bill.rounding - bill.refunded;
  const toRefund = () => bills.filter(bill => bill.settled && dueOn(bill) === 0 && refundable(bill) > 0);
  const newBill = (id, dishes) => bills.push({ id, dishes, paid: 0, tips: 0, rounding: 0, refunded: 0, slips: [] });

  return {
    async open() {
      const pct = pick([0, 0, 10, 25]);
      const lines = items.filter((_item, index) => index === 0 || odds(0.5)).map(item => ({ ...line(item, between(1, 3)), item }));
      const order = await till.openOrder(lines.map(({ item: _item, ...rest }) => rest));
      if (pct) await till.edit('discountOrder', order, { discountPct: pct });
      newBill(
        order.id,
        lines.map(({ id, qty, item }) => ({ id, qty, price: item.priceMinor, pct }))
      );
    },
    async pay(bill = pick(odds(0.9) ? open() : bills)) {
      if (!bill) return;
      const [method, tip, due] = [pick(METHODS), pick([0, 0, between(1, 900)]), bill.settled ? 0 : dueOn(bill)];
      const closes = due > 10 && odds(0.6);
      const rounding = closes && method === 'cash' ? halfUp(due, 5) * 5 - due : 0;
      const counted = closes ? due + rounding : due > 200 ? between(1, due - 100) : due > 0 ? 0 : between(1, 500);
      if (counted === 0) return;
      const id = newId();
      const settle = closes && odds(0.8);
      await ok(till.take(bill, method, counted + tip, { newId: id, tipMinor: tip, settle }));
      Object.assign(bill, { paid: bill.paid + counted, tips: bill.tips + tip, rounding: bill.rounding + rounding });
      const day = books.today;
      Object.assign(day, { [method]: day[method] + counted + tip, tips: day.tips + tip, rounding: day.rounding + rounding });
      if (method !== 'cash') bill.slips.push({ id, method, counted, tip, day });
      if (settle) books.settled(bill);
    },
    async settle(bill = pick(open().filter(one => dueOn(one) <= 0))) {
      if (!bill) return;
      await till.edit('settleOrder', bill, { payments: [] });
      books.settled(bill);
    },
    async correct(bill = pick(bills.filter(one => one.slips.length > 0))) {
      if (!bill) return;
      const [slip, method, tip] = [pick(bill.slips), pick(['card', 'other']), between(0, 900)];
      await ok(till.correct(slip, { method, tipMinor: tip, reason: 'Slip' }));
      slip.day[slip.method] -= slip.counted + slip.tip;
      slip.day[method] += slip.counted + tip;
      slip.day.tips += tip - slip.tip;
      bill.tips += tip - slip.tip;
      Object.assign(slip, { method, tip });
    },
    async void(bill = pick(open().filter(one => one.dishes.length > 1))) {
      if (!bill) return;
      const dish = pick(bill.dishes);
      await till.edit('voidLine', bill, { lineId: dish.id, qty: 1, reason: 'Wrong' });
      dish.qty -= 1;
      bill.dishes = bill.dishes.filter(({ qty }) => qty > 0);
    },
    async merge(bill = pick(open()), from = pick(open())) {
      if (bill === from) return;
      await till.edit('mergeOrders', bill, { fromOrderId: from.id, fromVersion: (await till.current(from)).version });
      for (const field of ['paid', 'tips', 'rounding']) bill[field] += from[field];
      for (const field of ['dishes', 'slips']) bill[field].push(...from[field]);
      bills.splice(bills.indexOf(from), 1);
    },
    async split(bill = pick(open().filter(one => one.dishes.length > 1))) {
      if (!bill) return;
      const [dish, newOrderId] = [pick(bill.dishes), newId()];
      const dishes = bill.dishes.filter(other => other !== dish);
      const split = till.edit('splitOrder', bill, { newOrderId, lines: [{ id: dish.id, qty: dish.qty }] });
      if (dueOn({ ...bill, dishes }) < 0) return expect(split).rejects.toThrow('has_payments');
      await split;
      bill.dishes = dishes;
      newBill(newOrderId, [dish]);
    },
    async giveBack(bill = pick(bills.filter(one => dueOn(one) < 0))) {
      if (!bill) return;
      const [method, minor] = [pick(METHODS), -dueOn(bill)];
      await ok(till.refund(bill, { method, amountMinor: minor }));
      bill.paid -= minor;
      out(method, minor);
    },
    async refundDish(bill = pick(toRefund().filter(one => one.refunded === 0 && one.dishes.length > 1))) {
      const dish = pick(bill?.dishes ?? []);
      if (dish) await refund(bill, { lines: [{ id: dish.id, qty: dish.qty }] }, netOf(dish) + taxOnDish(bill, dish));
    },
    async refundAmount(bill = pick(toRefund())) {
      const amountMinor = bill && between(1, refundable(bill));
      if (bill) await refund(bill, { amountMinor }, amountMinor);
    },
    /** Once a bill is wholly refunded, none of its tax may be left, however the pieces fell. */
    async finishRefunds() {
      for (const bill of bills.filter(one => one.refunded > 0)) {
        if (dueOn(bill) < 0) await this.giveBack(bill);
        if (refundable(bill) > 0) await refund(bill, {}, refundable(bill));
      }
    },
  };
};

const WEIGHTS = { open: 5, pay: 9, settle: 1, correct: 2, void: 2, merge: 2, split: 2, giveBack: 2, refundDish: 1, refundAmount: 1 };

it.each([1, 2, 3, 4])(
  'matches books kept apart over random days of seed %i, also when counted again from the orders',
  async seed => {
    const chance = chanceFrom(seed);
    const till = await openTill(server, { taxRatePct: 8.25, cashRoundingMinor: 5 });
    const items = [];
    for (const name of ['Soup', 'Fish', 'Cake']) items.push(await till.addItem(name, 100 * chance.between(3, 40)));
    const [bills, days] = [[], DAYS.map(blankDay)];
    const books = {
      settled(bill) {
        bill.settled = true;
        books.today.sales += totalOf(bill);
        books.today.orders += 1;
      },
    };
    const steps = stepsOf({ till, chance, items, bills, books });
    for (const [index, date] of DAYS.entries()) {
      books.today = days[index];
      for (let step = 0; step < STEPS_A_DAY; step++) {
        server.setTime(new Date(Date.parse(`${date}T10:00:00Z`) + step * 300_000).toISOString());
        await steps[chance.weighted(WEIGHTS)]();
      }
    }
    await steps.finishRefunds();

    for (const bill of bills)
      expect(await till.current(bill)).toMatchObject({
        totalMinor: totalOf(bill),
        paidMinor: bill.paid,
        dueMinor: dueOn(bill),
        tipMinor: bill.tips,
        refundedMinor: bill.refunded,
      });
    for (const [index, { sales, orders, tips, rounding, refunds, ...paymentsByMethod }] of days.entries())
      expect(await till.report({ to: DAYS[index] })).toMatchObject({
        salesMinor: sales,
        orderCount: orders,
        tipsMinor: tips,
        roundingMinor: rounding,
        refundsMinor: refunds,
        paymentsByMethod,
      });

    const report = await till.report({ from: DAYS[0] });
    const kept = bills.filter(bill => bill.settled && bill.refunded === 0);
    expect(report).toMatchObject({
      taxMinor: sum(kept, taxOf),
      netSalesMinor: sum(kept, bill => sum(bill.dishes, netOf)),
      heldMinor: sum(bills, bill => (bill.settled ? -dueOn(bill) : bill.paid - bill.rounding)),
    });
    expect([kept.length > 0, report.refundsMinor > 0, report.tipsMinor > 0]).toEqual([true, true, true]);
    for (const parts of [report.byDay, report.byHour, report.byWaiter]) expect(sum(parts, part => part.salesMinor)).toBe(report.salesMinor);

    await server.deps.db.updateTable('daily_figures').set({ amountMinor: 1 }).where('restaurantId', '=', till.id).execute();
    await rebuildAllTotals(server.deps.db);
    expect(await till.report({ from: DAYS[0] })).toEqual(report);
  },
  120_000
);
