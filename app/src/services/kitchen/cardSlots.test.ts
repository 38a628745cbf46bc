import fc from 'fast-check';
import { inColumns } from '../../theme/ticketCardSize';
import { outOfSight, slotsOf } from './cardSlots';

const cardsOf = (heights, spans = []) =>
  heights.map((guessedHeight, index) => ({ id: `${index}`, guessedHeight, span: spans[index] ?? 1 }));
const placesOf = slots => slots.map(({ column, top }) => [column, top]);

it('fills the first row, and then the highest free place', () => {
  expect(placesOf(slotsOf(cardsOf([300, 100, 200, 100, 100]), 3, new Map()))).toEqual([
    [0, 0],
    [1, 0],
    [2, 0],
    [1, 100],
    [1, 200],
  ]);
});

it('never overlaps cards, puts one above an earlier one, or changes a column for a measurement', () => {
  const size = fc.integer({ min: 80, max: 900 });
  fc.assert(
    fc.property(
      fc.integer({ min: 1, max: 6 }),
      fc.array(fc.tuple(size, size, fc.integer({ min: 1, max: 3 })), { maxLength: 20 }),
      (columns, sizes) => {
        const cards = cardsOf(
          sizes.map(([guess]) => guess),
          sizes.map(([, , span]) => Math.min(span, columns))
        );
        const slots = slotsOf(cards, columns, new Map(sizes.map(([, real], index) => [`${index}`, real])));
        const isClear = (a, b) =>
          a.top <= b.top && (a.column + a.span <= b.column || b.column + b.span <= a.column || a.top + a.height <= b.top);
        expect(
          slots.every(
            (later, index) => later.column + later.span <= columns && slots.slice(0, index).every(earlier => isClear(earlier, later))
          )
        ).toBe(true);
        expect(slots.map(slot => slot.column)).toEqual(slotsOf(cards, columns, new Map()).map(slot => slot.column));
      }
    ),
    { seed: 4 }
  );
});

it('counts the cards whose headings are above and below the window', () => {
  const { above, below } = outOfSight(slotsOf(cardsOf([200, 200, 200, 200, 200]), 1, new Map()), { top: 100, height: 520 }, 80);
  expect([above, below].map(slots => slots.map(slot => slot.id))).toEqual([['0'], ['3', '4']]);
});

it('cuts a long list into even runs, in order, losing nothing', () => {
  expect(inColumns([1, 1, 4, 2, 2, 2], 2, weight => weight)).toEqual([
    [1, 1, 4],
    [2, 2, 2],
  ]);
  expect(inColumns([9], 3, weight => weight)).toEqual([[9]]);
});
