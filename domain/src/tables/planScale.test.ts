import { boundsOf, boxOf, scaleFor } from './planScale';

const table = { x: 10, y: 5, shape: 'long', size: 'medium' };
const bar = { x: 20, y: 18, columns: 14, rows: 2 };
const bounds = boundsOf([table, bar]);
const PHONE = { width: 360, height: 580 };

it('leaves out the empty edges of a plan', () => {
  expect(bounds).toEqual({ x: 10, y: 5, columns: 24, rows: 15 });
  expect(boxOf(table, scaleFor(bounds, { width: 720, height: 600 }, 11, true))).toEqual({ left: 0, top: 0, width: 180, height: 120 });
});

it("turns a wide plan to fill a phone's screen, and never while it is being arranged", () => {
  const scale = scaleFor(bounds, PHONE, 11, true);
  expect(scale).toMatchObject({ cell: 24, isTurned: true });
  expect([boxOf(table, scale), boxOf(bar, scale)]).toEqual([
    { left: 264, top: 0, width: 96, height: 144 },
    { left: 0, top: 240, width: 48, height: 336 },
  ]);
  expect(scaleFor(bounds, PHONE, 11, false)).toMatchObject({ cell: 15, isTurned: false });
});

it('scrolls a large plan rather than make a table smaller than a thumb', () => {
  expect(scaleFor({ x: 0, y: 0, columns: 100, rows: 100 }, PHONE, 11, true)).toMatchObject({ cell: 11, isTurned: false });
});
