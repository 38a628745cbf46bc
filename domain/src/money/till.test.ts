import { balanceOf } from './ledger';
import { afterKey, paymentOf, quickCashAmounts, sharesLeft, tipAt } from './till';

const billOf = (totalMinor, ledger = []) => {
  const order = { status: 'open', totalMinor, taxMinor: 0, gratuityMinor: 0, ledger };
  return { ...order, ...balanceOf(order) };
};

/** What is asked for before each payment, and after the last. */
const askedFor = (totalMinor, ways, payments, stepMinor = 1) => {
  const division = { ofMinor: totalMinor, ways };
  let order = billOf(totalMinor);
  const asked = payments.map(([method, typedMinor]) => {
    const askedMinor = sharesLeft(order, division).nextMinor;
    const payment = paymentOf(order, { method, askedMinor, typedMinor, tip: null }, stepMinor);
    order = billOf(totalMinor, [...order.ledger, { kind: 'payment', division, ...payment }]);
    return askedMinor;
  });
  return [...asked, sharesLeft(order, division).nextMinor];
};

it('asks three guests for 334, 333 and 333 of 1000, and rounds only the cash that closes the bill', () =>
  expect(askedFor(1000, 3, [['cash'], ['other'], ['cash']], 5)).toEqual([334, 333, 333, 0]));

it.each(['cash', 'card'])("never puts one guest's excess in %s towards another's share", method =>
  expect(askedFor(1000, 3, [[method, 2000]])).toEqual([334, 333])
);

it('lets a guest pay one share by two methods', () => expect(askedFor(1000, 2, [['card', 300], ['cash']])).toEqual([500, 200, 500]));

it.each([
  ['cash', 3000, { minor: 400 }, { amountMinor: 2500, tipMinor: 400, tenderedMinor: 3000 }],
  ['cash', undefined, { pct: 10 }, { amountMinor: 2310, tipMinor: 210, tenderedMinor: 2310 }],
  ['card', 1000, { pct: 10 }, { amountMinor: 1100, tipMinor: 100 }],
  ['card', 2500, { pct: 10 }, { amountMinor: 2500, tipMinor: 400 }],
])('makes a payment of %s, with %s typed and the tip %j', (method, typedMinor, tip, payment) =>
  expect(paymentOf(billOf(2100), { method, askedMinor: 2100, typedMinor, tip }, 1)).toMatchObject(payment)
);

it('suggests a tip on the amount before added tax and gratuity', () =>
  expect(tipAt({ totalMinor: 25_250, taxMinor: 1650, gratuityMinor: 3600 }, 12_625, 20)).toBe(2000));

it.each([
  [2100, 'USD', 2, [2500, 3000, 4000, 5000]],
  [8928, 'USD', 2, [9000, 10_000]],
  [334, 'EUR', 2, [400, 500, 1000, 2000]],
  [13_000, 'GBP', 2, [14_000, 15_000, 20_000]],
  [1056, 'JPY', 0, [1100, 1500, 2000, 5000]],
  [4016, 'KWD', 3, [5000, 10_000, 20_000]],
  [0, 'USD', 2, []],
])('offers the notes that cover %i %s', (dueMinor, currency, decimals, sums) =>
  expect(quickCashAmounts(dueMinor, currency, decimals)).toEqual(sums)
);

it.each([
  [[...'30'], 2, '30'],
  [[...'007'], 2, '7'],
  [[...'.5'], 2, '0.5'],
  [[...'1.2.345'], 2, '1.23'],
  [[...'1.275'], 3, '1.275'],
  [[...'12', 'Backspace', '5'], 2, '15'],
  [['5', '.', '00'], 0, '500'],
])('turns the keys %j with %i decimals into %j', (keys, decimals, typed) =>
  expect(keys.reduce((text, key) => afterKey(text, key, decimals), '')).toBe(typed)
);
