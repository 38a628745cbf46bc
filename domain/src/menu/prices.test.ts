import { priceAt, pricedAt } from './prices';

const timeZone = 'America/New_York';
const beer = (...timedPrices) => ({ priceMinor: 700, timedPrices });
const FRIDAY_NIGHT = { days: [5], from: '22:00', to: '02:00', priceMinor: 400 };

// 8 January 2027 is a Friday, and New York is then five hours behind UTC.
it.each([
  ['2027-01-08T01:00:00-05:00', 700],
  ['2027-01-08T21:59:59-05:00', 700],
  ['2027-01-08T22:00:00-05:00', 400],
  ['2027-01-09T06:59:59Z', 400],
  ['2027-01-09T07:00:00Z', 700],
  ['2027-01-09T22:30:00-05:00', 700],
])("prices a Friday night that crosses midnight by the restaurant's clock: %s is %d", (at, priceMinor) => {
  expect(priceAt(beer(FRIDAY_NIGHT), { at, timeZone })).toBe(priceMinor);
});

it('runs from Sunday into Monday, and for a whole day when it ends as it starts', () => {
  expect(priceAt(beer({ ...FRIDAY_NIGHT, days: [7] }), { at: '2027-01-11T01:00:00-05:00', timeZone })).toBe(400);
  const tuesday = beer({ days: [2], from: '00:00', to: '00:00', priceMinor: 500 });
  const times = ['11T23:59', '12T00:00', '12T23:59', '13T00:00'];
  expect(times.map(time => priceAt(tuesday, { at: `2027-01-${time}:00-05:00`, timeZone }))).toEqual([700, 500, 500, 700]);
});

it('keeps to the wall clock in summer time', () => {
  expect(priceAt(beer(FRIDAY_NIGHT), { at: '2027-07-10T02:00:00Z', timeZone })).toBe(400);
  expect(priceAt(beer(FRIDAY_NIGHT), { at: '2027-07-10T06:00:00Z', timeZone })).toBe(700);
});

it('takes the lowest of the timed prices that hold, also one above the usual price', () => {
  const late = { days: [5], from: '20:00', to: '04:00', priceMinor: 900 };
  expect(priceAt(beer(late, FRIDAY_NIGHT), { at: '2027-01-08T23:00:00-05:00', timeZone })).toBe(400);
  expect(priceAt(beer(late, FRIDAY_NIGHT), { at: '2027-01-08T21:00:00-05:00', timeZone })).toBe(900);
});

it('believes the time of a tap for four hours, and never one in the future', () => {
  const now = '2027-01-08T12:00:00.000Z';
  const taps = ['2027-01-08T08:00:00.000Z', '2027-01-08T07:59:59.000Z', '2027-01-08T12:00:01.000Z', undefined];
  expect(taps.map(tap => pricedAt(tap, now))).toEqual([taps[0], now, now, now]);
});
