import { foldForSearch } from '../input/search';

const MOST_OFFERED = 8;
const LONGEST_OFFERED = 40;

/** "No onion, extra lime" is two parts. A comma inside a number separates nothing. */
const partsOf = (note: string): string[] =>
  note
    .split(/,(?!\d)|\n/)
    .map(part => part.trim())
    .filter(Boolean);

/** The parts worth offering as chips, from notes given newest first. Spellings that differ by case or accent are one part. */
export const mostFrequentParts = (notes: readonly string[]): string[] => {
  const tally = new Map<string, { part: string; count: number }>();
  for (const part of notes.flatMap(partsOf).filter(({ length }) => length <= LONGEST_OFFERED)) {
    const key = foldForSearch(part);
    const earlier = tally.get(key) ?? { part, count: 0 };
    tally.set(key, { ...earlier, count: earlier.count + 1 });
  }
  return [...tally.values()]
    .sort((a, b) => b.count - a.count)
    .slice(0, MOST_OFFERED)
    .map(({ part }) => part);
};

export const noteHas = (note: string, part: string): boolean => partsOf(note).map(foldForSearch).includes(foldForSearch(part));

/** A note with whatever a second one adds to it. */
export const notesJoined = (first: string, second: string): string =>
  [...partsOf(first), ...partsOf(second).filter(part => !noteHas(first, part))].join(', ');

/** The notes of some orders as one, so that none is lost when they share a bill or a ticket. */
export const notesTogether = (notes: readonly (string | null)[]): string | null => {
  const written = [...new Set(notes)].filter(note => note !== null);
  return written.length > 0 ? written.reduce(notesJoined) : null;
};

export const noteToggling = (note: string, part: string): string => {
  const others = partsOf(note).filter(other => foldForSearch(other) !== foldForSearch(part));
  return (noteHas(note, part) ? others : [...others, part]).join(', ');
};
