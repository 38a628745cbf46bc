import fc from 'fast-check';
import { billAsStored, billByTheRule } from '../../testing/billByTheRule';
import { diningRoom } from '../../testing/diningRoom';
import { lineSharesOf } from '../money/lineShares';
import { byId } from '../records/byId';
import { Refusal } from '../refusal';

const tax = (name, ratePct, orderTypes = null) => ({ name, ratePct, orderTypes });
const TAX_CLASSES = [
  { id: 'quebec', taxes: [tax('GST', 5), tax('QST', 9.975)] },
  { id: 'federal', taxes: [tax('GST', 5)] },
  { id: 'food', taxes: [tax('VAT', 19, ['dine_in']), tax('VAT', 7, ['takeaway'])] },
  { id: 'exempt', taxes: [] },
];
const CHARGE = { orderTypes: ['dine_in'], minGuests: null, gratuity: false, pct: null, amountMinor: null, taxClassId: null };
const CHARGES = [
  { ...CHARGE, id: 'gratuity', name: 'Gratuity', pct: 18, minGuests: 6, gratuity: true },
  { ...CHARGE, id: 'service', name: 'Service', pct: 12.5, taxClassId: 'quebec' },
  { ...CHARGE, id: 'fee', name: 'Fee', amountMinor: 333, orderTypes: ['dine_in', 'takeaway'], taxClassId: 'food' },
];

const sum = (list, valueOf) => list.reduce((total, entry) => total + valueOf(entry), 0);
const due = order => order.lines.filter(line => !line.voidedAt);

const anyItem = fc.record({
  priceMinor: fc.oneof(fc.nat(5000), fc.constantFrom(0, 1, 999, 1_999_999_999)),
  taxInclusive: fc.boolean(),
  taxClassId: fc.constantFrom(null, ...TAX_CLASSES.map(({ id }) => id)),
});
const anyDiscount = fc.oneof(
  fc.record({ discountMinor: fc.nat(3000) }),
  fc.record({ discountPct: fc.constantFrom(0, 10, 12.5, 33.333, 50, 100, 100) })
);
const anyStep = fc.record({
  name: fc.constantFrom(
    ...['createOrder', 'createOrder', 'addLines', 'addLines', 'editLine', 'editOrder', 'voidLine', 'waiveCharge', 'discountLine'],
    ...['discountOrder', 'discountOrder', 'splitOrder', 'splitOrder', 'mergeOrders', 'mergeOrders']
  ),
  picks: fc.array(fc.nat(1000), { minLength: 4, maxLength: 4 }),
  discount: anyDiscount,
});
const anyDay = fc.record({
  taxRatePct: fc.constantFrom(0, 8.875, 20),
  pricesIncludeTax: fc.boolean(),
  charges: fc.subarray(CHARGES),
  items: fc.array(anyItem, { minLength: 4, maxLength: 4 }),
  steps: fc.array(anyStep, { minLength: 25, maxLength: 40 }),
});

const checkBill = order => {
  expect(billAsStored(order)).toEqual(billByTheRule(order));
  const shares = lineSharesOf(order);
  const columns = ['totalMinor', 'discountMinor', 'chargesMinor', 'gratuityMinor'];
  expect(columns.map(column => sum(shares, share => share[column]))).toEqual(columns.map(column => order[column]));
  expect(order.taxes.map((_, index) => sum(shares, share => share.taxesMinor[index]))).toEqual(order.taxes.map(row => row.taxMinor));
  expect(shares.filter(share => share.totalMinor < 0)).toEqual([]);
};

const feesOn = orders => sum(orders, order => order.charges.find(({ id }) => id === 'fee')?.chargeMinor ?? 0);

it('keeps random bills right through discounts, voids, merges and splits, and moves no discount between parties', () => {
  const done = {};
  const playDay = ({ taxRatePct, pricesIncludeTax, charges, items, steps }) => {
    const menu = items.map((item, index) => ({
      ...item,
      id: `item-${index}`,
      categoryId: 'mains',
      available: true,
      optionGroups: [],
      timedPrices: [],
    }));
    const room = diningRoom({
      restaurant: { id: 'restaurant', taxRatePct, pricesIncludeTax },
      menuItems: byId(menu),
      taxClasses: byId(TAX_CLASSES),
      charges: byId(charges),
    });
    const ids = [];
    /** Bills that have gained a dish since they were given a discount. */
    const grown = new Set();

    steps.forEach(({ name, picks: [a, b, c, d], discount }, turn) => {
      const open = ids.map(room.order).filter(order => !order.closedAt);
      const [order, other] = [open[a % open.length], open[b % open.length]];
      const line = order && due(order)[c % due(order).length];
      if (!line && name !== 'createOrder') return;
      const lines = [c, d].map((pick, index) => ({ id: `line-${turn}-${index}`, menuItemId: menu[pick % 4].id, qty: 1 + (pick % 3) }));
      const part = line && { lineId: line.id, qty: 1 + (d % line.qty), reason: 'Because' };
      const input = {
        createOrder: { type: 'dine_in', guests: 1 + (b % 7), lines },
        addLines: { lines },
        editLine: { lineId: line?.id, qty: 1 + (d % 4) },
        editOrder: d % 4 ? { guests: 1 + (b % 7) } : { type: b % 2 ? 'takeaway' : 'dine_in' },
        voidLine: part,
        waiveCharge: { chargeId: order?.charges[0]?.id, waived: d % 2 === 0 },
        discountLine: { ...part, ...discount },
        discountOrder: discount,
        splitOrder: { newOrderId: `bill-${turn}`, lines: [{ id: line?.id, qty: part?.qty }] },
        mergeOrders: { fromOrderId: other?.id },
      }[name];

      let after;
      try {
        after = room.run(name, name === 'createOrder' ? `bill-${turn}` : order.id, input).orders;
      } catch (error) {
        if (error instanceof Refusal) return;
        throw error;
      }
      done[name] = (done[name] ?? 0) + 1;
      after.forEach(checkBill);
      if (name === 'createOrder' || name === 'splitOrder') ids.push(`bill-${turn}`);
      if (name === 'addLines' || name === 'editLine') grown.add(order.id);
      if (name === 'discountOrder') grown.delete(order.id);
      if (name !== 'splitOrder' && name !== 'mergeOrders') return;

      const [before, source] = name === 'splitOrder' ? [[order], order] : [[order, other], other];
      const lost = sum(before, bill => bill.discountMinor) - sum(after, bill => bill.discountMinor);
      // Only dishes that came after a discount can lose it, and cutting a line in two can move a rounding.
      if (grown.has(source.id)) expect(lost).toBeGreaterThanOrEqual(-1);
      else expect(lost).toBe(0);
      if (name === 'splitOrder') {
        expect(feesOn(after)).toBe(feesOn(before));
      } else {
        const stayed = lineSharesOf(after[0]).filter(share => order.lines.some(({ id }) => id === share.lineId));
        expect(sum(stayed, share => share.discountMinor)).toBe(order.discountMinor);
      }
    });
  };
  fc.assert(fc.property(anyDay, playDay), { seed: 3709, numRuns: 300 });
  expect(Object.values(done).filter(count => count > 100)).toHaveLength(10);
});
