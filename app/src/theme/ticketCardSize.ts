import { hasAllergyNote } from '@pos/domain/kitchen/allergy';
import { sumOf } from '@pos/domain/money/arithmetic';
import type { Ticket, TicketLine } from '@pos/domain/records/ticket';

/** A card's measures at a scale of 1. A size of type is followed by the height of its row. */
export const ROOMY_CARD = {
  isCompact: false,
  minWidth: 264,
  gap: 8,
  pad: 8,
  heading: 76,
  foot: 60,
  line: 48,
  icon: 24,
  label: 30,
  name: 20,
  nameRow: 26,
  detail: 18,
  detailRow: 22,
  hint: 16,
  hintRow: 28,
};

export type CardSize = typeof ROOMY_CARD;

/** Five columns and two rows of ordinary tickets on a tablet. Whatever can be tapped is still 44 high. */
export const COMPACT_CARD: CardSize = {
  isCompact: true,
  minWidth: 228,
  gap: 6,
  pad: 4,
  heading: 58,
  foot: 44,
  line: 44,
  icon: 18,
  label: 26,
  name: 18,
  nameRow: 21,
  detail: 16,
  detailRow: 19,
  hint: 14,
  hintRow: 20,
};

/** A label of more letters is set smaller, so that a long name is not broken mid-word. */
export const SHORT_LABEL = 9;

const rowsOf = (text: string, lettersInRow: number): number => Math.ceil(text.length / lettersInRow);

export const guessLineHeight = (line: TicketLine, card: CardSize): number => {
  const details = line.options.length + rowsOf(line.note, 22) + Number(hasAllergyNote(line)) + Number(line.remake);
  return Math.max(card.line, 2 * card.pad + rowsOf(line.name, 18) * card.nameRow + details * card.detailRow);
};

/** A ticket too long for the screen's height spreads over more columns, so that it is read whole. */
export const guessCard = (
  { lines, note, toCome }: Pick<Ticket, 'lines' | 'note' | 'toCome'>,
  room: { columns: number; height: number; scale: number; card: CardSize }
): { span: number; guessedHeight: number } => {
  const { card } = room;
  const extraRows = (note ? 1 + rowsOf(note, 26) : 0) + toCome.length;
  const frame = card.heading + card.hintRow + card.foot + card.gap + extraRows * card.detailRow;
  const body = sumOf(lines, line => guessLineHeight(line, card));
  const needed = Math.ceil(body / Math.max(room.height / room.scale - frame, card.line * 4));
  const span = Math.max(1, Math.min(needed, room.columns, lines.length));
  return { span, guessedHeight: Math.round((frame + body / span) * room.scale) };
};

/** Cuts a list, in order, into at most `count` columns of about equal weight. */
export const inColumns = <T>(entries: readonly T[], count: number, weightOf: (entry: T) => number): T[][] => {
  const share = sumOf(entries, weightOf) / count;
  const runs = Array.from({ length: count }, (): T[] => []);
  let before = 0;
  for (const entry of entries) {
    runs[Math.floor((before + weightOf(entry) / 2) / share)]?.push(entry);
    before += weightOf(entry);
  }
  return runs.filter(run => run.length > 0);
};
