import type { Table } from '../records/table';

/** Each area has a plan of its own, measured in cells. A medium square table covers 4 by 4. */
export const PLAN_COLUMNS = 100;
export const PLAN_ROWS = 1000;

/** Tables that nobody has placed stand in rows of five, a cell apart. */
const ROW_LENGTH = 5;
const ROW_PITCH = 5;

export const SIDES = { small: 3, medium: 4, large: 5 } as const;
const LONG_SIDES = { small: 5, medium: 6, large: 9 } as const;

export type Spot = Pick<Table, 'x' | 'y'>;
/** A table has a shape and a size, and a block has its own measures. */
type Form = Pick<Table, 'shape' | 'size'> | Footprint;
export type Standing = Spot & Form;

export interface Footprint {
  columns: number;
  rows: number;
}

export const footprintOf = (form: Form): Footprint =>
  'shape' in form
    ? { columns: (form.shape === 'long' ? LONG_SIDES : SIDES)[form.size], rows: SIDES[form.size] }
    : { columns: form.columns, rows: form.rows };

/** The cells that some tables reach to, from the plan's top left corner. */
export const extentOf = (tables: readonly Standing[]): Footprint => ({
  columns: Math.max(0, ...tables.map(table => table.x + footprintOf(table).columns)),
  rows: Math.max(0, ...tables.map(table => table.y + footprintOf(table).rows)),
});

/** The part of the plan that is offered for arranging: the tables with room for one more beyond them, and no less than before. */
export const boundsAround = (tables: readonly Standing[], before: Footprint = { columns: 24, rows: 16 }): Footprint => {
  const { columns, rows } = extentOf(tables);
  return {
    columns: Math.min(PLAN_COLUMNS, Math.max(before.columns, columns + ROW_PITCH)),
    rows: Math.min(PLAN_ROWS, Math.max(before.rows, rows + ROW_PITCH)),
  };
};

const clamp = (value: number, max: number): number => Math.min(Math.max(value, 0), max);

/** The whole cell nearest to a point at which a table is still inside some bounds. */
export const snapped = (point: Spot, form: Form, bounds: Footprint = { columns: PLAN_COLUMNS, rows: PLAN_ROWS }): Spot => {
  const { columns, rows } = footprintOf(form);
  return { x: clamp(Math.round(point.x), bounds.columns - columns), y: clamp(Math.round(point.y), bounds.rows - rows) };
};

const overlaps = (a: Standing, b: Standing): boolean => {
  const [first, second] = [footprintOf(a), footprintOf(b)];
  return a.y < b.y + second.rows && b.y < a.y + first.rows && a.x < b.x + second.columns && b.x < a.x + first.columns;
};

const fits = (table: Standing, others: readonly Standing[]): boolean => {
  const inside = snapped(table, table);
  return inside.x === table.x && inside.y === table.y && !others.some(other => overlaps(table, other));
};

/** The spots that are `distance` cells from a centre, the straightest first. */
const ringAround = ({ x, y }: Spot, distance: number): Spot[] =>
  Array.from({ length: distance + 1 }, (_, aside) =>
    [aside, -aside].flatMap(offset => [
      { x: x + distance, y: y + offset },
      { x: x + offset, y: y + distance },
      { x: x - distance, y: y + offset },
      { x: x + offset, y: y - distance },
    ])
  ).flat();

/** Where a table lands when it is put down: there, or as near as it can without covering another. */
export const nearestFreeSpot = (wanted: Standing, others: readonly Standing[]): Spot => {
  const centre = snapped(wanted, wanted);
  // The most tables of the largest size cover a quarter of the plan, so the search ends.
  for (let distance = 0; ; distance += 1) {
    const spot = ringAround(centre, distance).find(candidate => fits({ ...wanted, ...candidate }, others));
    if (spot) return spot;
  }
};

/** One step of a table in a direction. It hops over tables in its way, and stays put at the plan's edge. */
export const steppedSpot = (table: Standing, step: Spot, others: readonly Standing[]): Spot => {
  for (let count = 1; count < PLAN_COLUMNS; count += 1) {
    const spot = { x: table.x + step.x * count, y: table.y + step.y * count };
    if (fits({ ...table, ...spot }, others)) return spot;
  }
  return { x: table.x, y: table.y };
};

/** The first free spots, in reading order, for some new tables of one form. */
export const nextFreeSpots = (form: Form, others: readonly Standing[], count: number): Spot[] => {
  const standing = [...others];
  for (let slot = 0; standing.length < others.length + count; slot += 1) {
    const table = { ...form, x: (slot % ROW_LENGTH) * ROW_PITCH, y: Math.floor(slot / ROW_LENGTH) * ROW_PITCH };
    if (table.y >= PLAN_ROWS) standing.push({ ...form, ...nearestFreeSpot(table, standing) });
    else if (fits(table, standing)) standing.push(table);
  }
  return standing.slice(others.length).map(({ x, y }) => ({ x, y }));
};
