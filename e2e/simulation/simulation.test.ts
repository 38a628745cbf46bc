import { COMMAND_NAMES } from '@pos/domain/commands/commandTable';
import { simulate } from './simulate';
import { COOK_TAPS, WAITER_TAPS } from './taps';

const SEEDS_PER_TEST = 20;
const [first, last = first] = (process.env.SEEDS ?? '1-200').split('-').map(Number);
const batches = [];
for (let from = first; from <= last; from += SEEDS_PER_TEST) batches.push([from, Math.min(from + SEEDS_PER_TEST - 1, last)]);

const tally = {};

it.each(batches)('keeps every invariant through seeds %i to %i', async (from, to) => {
  const failures = [];
  for (let seed = from; seed <= to; seed++) {
    const happened = await simulate(seed).catch(
      error => void failures.push(first === last ? error.cause.stack : error.message.split('\n', 2).join(' '))
    );
    for (const [what, count] of Object.entries(happened ?? {})) tally[what] = (tally[what] ?? 0) + count;
  }
  expect(failures).toEqual([]);
});

afterAll(() => void (process.env.TALLY && process.stdout.write(`${JSON.stringify(tally)}\n`)));

it('taps every command', () => {
  expect(Object.keys({ ...WAITER_TAPS, ...COOK_TAPS }).sort()).toEqual([...COMMAND_NAMES].sort());
});

if (!process.env.SEEDS)
  it('saw every command take effect, and every way of recovering', () => {
    const recoveries = ['retry: refused', 'retry: overdue', 'startNewOrder: refused', 'discard: secondBill'];
    const notices = ['stale_version', 'table_occupied', 'item_unavailable', 'choice_sold_out', 'order_closed', 'forbidden'].map(
      code => `notice: ${code}`
    );
    const kitchen = [
      'bump: one station',
      'bump: recall',
      'bump: line was cut',
      'void: one screen',
      'reportKitchenScreen',
      'send: fired',
      'send: held by course',
      'note: late',
      'note: confirmed',
      'remake: after paying',
      'paper: first',
      'paper: reprint',
    ];
    const menu = [
      'line: options',
      'line: one more',
      'line: other options',
      'line: open price',
      'line: waited past its price',
      'menu: sold out by a cook',
      'portions: last one taken',
      'portions: given back',
    ];
    expect(Object.keys(tally)).toEqual(expect.arrayContaining(['tablet: verified', 'tablet: unverified']));
    expect(Object.keys(tally)).toEqual(expect.arrayContaining([...COMMAND_NAMES, ...kitchen, ...menu, ...recoveries, ...notices]));
  });
