import { hasAllergyNote } from '@pos/domain/kitchen/allergy';
import { sumOf } from '@pos/domain/money/arithmetic';
import type { TicketLine } from '@pos/domain/records/ticket';

/** A card's measures at a scale of 1. */
export const CARD = { minWidth: 264, gap: 8, heading: 76, foot: 60, hint: 28, line: 48, nameRow: 26, detailRow: 22 } as const;

/** A label of more letters is set smaller, so that a long name is not broken mid-word. */
export const SHORT_LABEL = 9;

const rowsOf = (text: string, lettersInRow: number): number => Math.ceil(text.length / lettersInRow);

export const guessLineHeight = (line: TicketLine): number =>
  CARD.line +
  (rowsOf(line.name, 18) - 1) * CARD.nameRow +
  (line.options.length + rowsOf(line.note, 22) + Number(hasAllergyNote(line))) * CARD.detailRow;

/** A ticket too long for the screen's height spreads over more columns, so that it is read whole. */
export const guessCard = (
  lines: readonly TicketLine[],
  room: { columns: number; height: number; scale: number }
): { span: number; guessedHeight: number } => {
  const frame = CARD.heading + CARD.hint + CARD.foot + CARD.gap;
  const body = sumOf(lines, guessLineHeight);
  const needed = Math.ceil(body / Math.max(room.height / room.scale - frame, CARD.line * 4));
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
