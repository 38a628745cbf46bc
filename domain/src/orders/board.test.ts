import { minute } from '../../testing/time';
import { boardSections } from './board';

it('keeps only the latest hundred of the orders that have just closed', () => {
  const cancelled = number => ({ number, status: 'cancelled', closedAt: minute(number / 10), handedOverAt: null, dueMinor: 0, lines: [] });
  const orders = Array.from({ length: 150 }, (_, index) => cancelled(index + 1));
  const { recent } = boardSections(orders, Date.parse(minute(20)), () => false);
  expect([recent.length, recent[0].number, recent.at(-1).number]).toEqual([100, 150, 51]);
});
