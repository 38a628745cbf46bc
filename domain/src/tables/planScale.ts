import { extentOf, footprintOf, type Footprint, type Standing } from './plan';

/** How a plan is laid on a screen. */
export interface PlanScale {
  /** A cell's side, in points. */
  cell: number;
  /** The part of the plan that is shown: its first cell, and its measures before any turn. */
  x: number;
  y: number;
  columns: number;
  rows: number;
  /** A quarter turn clockwise. */
  isTurned: boolean;
}

export interface Box {
  left: number;
  top: number;
  width: number;
  height: number;
}

type Room = Pick<Box, 'width' | 'height'>;
type Bounds = Omit<PlanScale, 'cell' | 'isTurned'>;

const LARGEST_CELL = 48;
/** A turn makes the room less familiar, so it must make it this much larger. */
const WORTH_A_TURN = 1.25;

/** The smallest part of a plan that holds all that stands on it. */
export const boundsOf = (standing: readonly Standing[]): Bounds => {
  const { columns, rows } = extentOf(standing);
  const [x, y] = [Math.min(columns, ...standing.map(({ x }) => x)), Math.min(rows, ...standing.map(({ y }) => y))];
  return { x, y, columns: columns - x, rows: rows - y };
};

const cellThatFits = ({ columns, rows }: Footprint, { width, height }: Room): number =>
  Math.min(LARGEST_CELL, width / columns, height / rows);

/** The largest scale that shows all of a plan, with cells of at least `least`. On an upright screen, a wide plan may be turned to fill it. */
export const scaleFor = (bounds: Bounds, room: Room, least: number, mayTurn: boolean): PlanScale => {
  const fitting = cellThatFits(bounds, room);
  const turned = cellThatFits({ columns: bounds.rows, rows: bounds.columns }, room);
  if (mayTurn && room.height > room.width && turned >= Math.max(least, fitting) * WORTH_A_TURN)
    return { ...bounds, cell: Math.floor(turned), isTurned: true };
  // A plan that must scroll downwards anyway takes the whole width.
  const cell = room.height / bounds.rows < least ? Math.min(LARGEST_CELL, room.width / bounds.columns) : fitting;
  return { ...bounds, cell: Math.floor(Math.max(least, cell)), isTurned: false };
};

/** Where something stands on screen. */
export const boxOf = (standing: Standing, { cell, isTurned, ...bounds }: PlanScale): Box => {
  const { columns, rows } = footprintOf(standing);
  const [x, y] = [standing.x - bounds.x, standing.y - bounds.y];
  return isTurned
    ? { left: (bounds.rows - y - rows) * cell, top: x * cell, width: rows * cell, height: columns * cell }
    : { left: x * cell, top: y * cell, width: columns * cell, height: rows * cell };
};
