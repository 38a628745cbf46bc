import type { InputOf } from '../api/endpoints';
import { LIMITS } from '../limits';
import { patched } from '../records/byId';
import type { PlanBlock, Table } from '../records/table';
import { Refusal } from '../refusal';
import { knownArea, refuseTakenLabels } from './labels';
import { nearestFreeSpot, nextFreeSpots, extentOf, snapped, type Spot } from './plan';

type TableTraits = Omit<InputOf<'createTable'>, 'label'>;

/** The tables that share a plan with one table. */
export const neighboursOf = (table: Pick<Table, 'id' | 'area'>, room: readonly Table[]): Table[] =>
  room.filter(other => other.area === table.area && other.id !== table.id);

/** New, free tables under some labels, each with a spot of its own on its area's plan. */
export const newTables = (
  labels: readonly string[],
  { seats, area: typedArea, shape = 'square', size = 'medium', x, y }: TableTraits,
  { room, restaurantId, newId }: { room: readonly Table[]; restaurantId: string; newId: () => string }
): Table[] => {
  if (room.length + labels.length > LIMITS.tables) throw new Refusal('too_many_tables', { params: { max: LIMITS.tables } });
  refuseTakenLabels(labels, room);
  const area = knownArea(typedArea ?? null, room);
  const neighbours = room.filter(other => other.area === area);
  const spots =
    x === undefined && y === undefined
      ? nextFreeSpots({ shape, size }, neighbours, labels.length)
      : [nearestFreeSpot({ shape, size, x: x ?? 0, y: y ?? 0 }, neighbours)];
  return labels.map((label, index) => ({
    id: newId(),
    restaurantId,
    label,
    seats,
    area,
    ...(spots[index] as Spot),
    shape,
    size,
    status: 'free',
    currentOrderId: null,
    secondBills: 0,
    needsClearing: false,
    deletedAt: null,
  }));
};

/** A table after an edit, moved if it would cover another. With nothing changed, it is the very same object. */
export const editedTable = (table: Table, { area, ...changes }: Omit<InputOf<'updateTable'>, 'id'>, room: readonly Table[]): Table => {
  const others = room.filter(other => other.id !== table.id);
  const edited = patched(table, { ...changes, area: area === undefined ? area : knownArea(area, others) });
  refuseTakenLabels([edited.label], others);
  const neighbours = neighboursOf(edited, room);
  const isUnplaced = edited.area !== table.area && changes.x === undefined && changes.y === undefined;
  return patched(edited, isUnplaced ? (nextFreeSpots(edited, neighbours, 1)[0] as Spot) : nearestFreeSpot(edited, neighbours));
};

/** A block inside its plan, with its area as the tables spell it. */
export const placedBlock = (block: PlanBlock, room: readonly Table[]): PlanBlock =>
  patched(block, { area: knownArea(block.area, room), ...snapped(block, block) });

/** A new block. With no spot given, it goes below all that is on its plan. */
export const newBlock = (
  { area = null, x = 0, y, ...block }: InputOf<'createBlock'> & Pick<PlanBlock, 'id' | 'restaurantId'>,
  room: readonly Table[],
  blocks: readonly PlanBlock[]
): PlanBlock => {
  if (blocks.length >= LIMITS.planBlocks) throw new Refusal('too_many_blocks', { params: { max: LIMITS.planBlocks } });
  const below = extentOf([...room, ...blocks].filter(other => other.area === knownArea(area, room))).rows + 1;
  return placedBlock({ ...block, area, x, y: y ?? below, deletedAt: null }, room);
};
