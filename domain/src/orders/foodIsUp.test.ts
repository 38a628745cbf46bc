import { describeDishes } from './foodIsUp';

it('names each dish once, with the seats that it goes to', () => {
  const lines = [
    { nameSnapshot: 'Pie', qty: 1, seat: 10 },
    { nameSnapshot: 'Fries', qty: 2, seat: null },
    { nameSnapshot: 'Pie', qty: 2, seat: 4 },
  ];
  expect(describeDishes(lines)).toBe('3 × Pie, 2 × Fries');
  expect(describeDishes(lines, seats => seats.join(' and '))).toBe('3 × Pie (4 and 10), 2 × Fries');
});
