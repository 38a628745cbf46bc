import { sumOf } from '../money/arithmetic';
import type { Table } from '../records/table';
import { standsForTab, TABLE_FLAGS, type Glance } from './glance';
import { inNaturalOrder } from './labels';

export interface Area {
  /** Null for the tables that were given none. */
  name: string | null;
  tables: Table[];
}

/** Areas and their tables, both in natural order. Tables with no area come first. */
export const areasOf = (tables: readonly Table[]): Area[] => {
  const ordered = inNaturalOrder(tables, table => table.label);
  const names = inNaturalOrder([...new Set(tables.map(table => table.area))], name => name ?? '');
  return names.map(name => ({ name, tables: ordered.filter(table => table.area === name) }));
};

/** The figures of the summary. Each is also a filter, which keeps the tables that add to it. */
export const ROOM_FIGURES = ['free', 'occupied', 'guests', 'totalMinor', 'attention'] as const;

export type RoomFigure = (typeof ROOM_FIGURES)[number];

const SHARES: Record<RoomFigure, (glance: Glance) => number> = {
  free: ({ table }) => Number(table.status === 'free'),
  occupied: ({ table }) => Number(table.status !== 'free' && !standsForTab(table)),
  guests: ({ guests }) => guests,
  totalMinor: ({ totalMinor }) => totalMinor,
  attention: ({ flag }) => Number(flag !== null),
};

export const summaryOf = (glances: readonly Glance[]): Record<RoomFigure, number> =>
  Object.fromEntries(ROOM_FIGURES.map(figure => [figure, sumOf(glances, SHARES[figure])])) as Record<RoomFigure, number>;

export interface RoomFilter {
  figure: RoomFigure | null;
  /** "My tables": only those that this waiter looks after. */
  waiterId: string | null;
}

export const passes = (glance: Glance, { figure, waiterId }: RoomFilter): boolean =>
  (figure === null || SHARES[figure](glance) > 0) && (waiterId === null || glance.waiterId === waiterId);

const rankOf = ({ flag }: Glance): number => (flag ? TABLE_FLAGS.indexOf(flag) : TABLE_FLAGS.length);

/** The most urgent flag first, and among equals the table that has sat longest. */
export const byUrgency = (a: Glance, b: Glance): number => rankOf(a) - rankOf(b) || (b.minutes ?? 0) - (a.minutes ?? 0);
