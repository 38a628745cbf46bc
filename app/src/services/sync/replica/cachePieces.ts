import { LIST_NAMES, LIVE_LISTS, type ListName } from '@pos/domain/live/lists';
import { keptIfSame } from '@pos/domain/records/byId';
import type { Confirmed, Listed } from './confirmed';

const RECORDS_PER_PIECE = 24;
/** In characters. Android holds about 2 MB an entry. */
const PIECE_LIMIT = 900_000;

/** What taking orders needs comes first: the lists that every member sees, with the long menu after the short ones, and then the orders. */
const rankOf = (list: ListName): number => {
  if (LIVE_LISTS[list].need === 'member') return list === 'menuItems' ? 1 : 0;
  return list === 'orders' ? 2 : 3;
};
const LISTS_BY_NEED = [...LIST_NAMES].sort((a, b) => rankOf(a) - rankOf(b));

const hashOf = (id: string): number => [...id].reduce((hash, letter) => (hash * 31 + letter.charCodeAt(0)) >>> 0, 0);

/** It grows in steps of four, since each new count moves every record to another piece. */
const pieceCountFor = (recordCount: number): number => {
  let count = 1;
  while (count * RECORDS_PER_PIECE < recordCount) count *= 4;
  return count;
};

/** Records are spread over pieces by their id, so that one event rewrites one small piece. The most needed pieces come first. */
const recordsByPiece = (confirmed: Confirmed): Map<string, Listed[]> => {
  const pieces = new Map<string, Listed[]>();
  for (const list of LISTS_BY_NEED) {
    const records: Listed[] = Object.values(confirmed[list]);
    const count = pieceCountFor(records.length);
    for (const record of records) {
      const name = `${list}/${hashOf(record.id) % count}`;
      pieces.set(name, [...(pieces.get(name) ?? []), record]);
    }
  }
  return pieces;
};

/** A piece is stored as its records, or as their JSON zipped into a string. */
export type StoredPiece = Listed[] | string;

export interface Piece {
  records: Listed[];
  size: number;
  isZipped: boolean;
  /** Only until it is stored. */
  text?: string;
}

export type Pieces = Map<string, Piece>;

export const recordsIn = async (stored: StoredPiece): Promise<Listed[]> =>
  typeof stored === 'string' ? JSON.parse((await import('./zippedText')).unzipText(stored)) : stored;

const pieceOf = async (records: Listed[], isZipped: boolean): Promise<Piece> => {
  const json = JSON.stringify(records);
  const text = isZipped ? JSON.stringify((await import('./zippedText')).zipText(json)) : json;
  return { records, isZipped, text, size: text.length };
};

const fillRoom = async (wanted: Map<string, Listed[]>, stored: Pieces, room: number, isZipped: boolean): Promise<Pieces> => {
  const pieces: Pieces = new Map();
  let left = room;
  for (const [name, records] of wanted) {
    const earlier = stored.get(name);
    const isUnchanged = earlier?.isZipped === isZipped && keptIfSame(earlier.records, records) === earlier.records;
    const piece = isUnchanged ? earlier : await pieceOf(records, isZipped);
    if (piece.size > Math.min(left, PIECE_LIMIT)) break;
    left -= piece.size;
    pieces.set(name, piece);
  }
  return pieces;
};

/** The pieces to keep in `room` characters. If they do not all fit, they are zipped, and then the least needed are left out. */
export const piecesToKeep = async (confirmed: Confirmed, stored: Pieces, room: number): Promise<Pieces> => {
  const wanted = recordsByPiece(confirmed);
  if (![...stored.values()].some(piece => piece.isZipped)) {
    const plain = await fillRoom(wanted, stored, room, false);
    if (plain.size === wanted.size) return plain;
  }
  return fillRoom(wanted, stored, room, true);
};
