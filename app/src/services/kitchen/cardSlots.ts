export interface Card {
  id: string;
  /** How many columns it takes. */
  span: number;
  /** A guess from the ticket's text alone. */
  guessedHeight: number;
}

export interface Slot {
  id: string;
  column: number;
  span: number;
  top: number;
  height: number;
}

const bottomOf = (bottoms: readonly number[], column: number, span: number): number => Math.max(...bottoms.slice(column, column + span));

/**
 * Hangs cards in order, each in the highest free place, with no card above an earlier one.
 * Columns are chosen by guessed heights, which no bump or measurement changes, so a card never hops sideways under a finger.
 */
export const slotsOf = (cards: readonly Card[], columns: number, measured: ReadonlyMap<string, number>): Slot[] => {
  const guessedBottoms = Array<number>(columns).fill(0);
  const bottoms = Array<number>(columns).fill(0);
  let guessedTop = 0;
  let top = 0;
  return cards.map(({ id, span, guessedHeight }) => {
    const tops = Array.from({ length: columns - span + 1 }, (_, column) => Math.max(guessedTop, bottomOf(guessedBottoms, column, span)));
    guessedTop = Math.min(...tops);
    const column = tops.indexOf(guessedTop);
    const height = measured.get(id) ?? guessedHeight;
    top = Math.max(top, bottomOf(bottoms, column, span));
    guessedBottoms.fill(guessedTop + guessedHeight, column, column + span);
    bottoms.fill(top + height, column, column + span);
    return { id, column, span, top, height };
  });
};

/** The slots above and below a window on the board, whose headings cannot be read. */
export const outOfSight = <S extends Slot>(
  slots: readonly S[],
  window: { top: number; height: number },
  headingHeight: number
): { above: S[]; below: S[] } => ({
  above: slots.filter(slot => slot.top + headingHeight / 2 < window.top),
  below: slots.filter(slot => slot.top + headingHeight > window.top + window.height),
});
