import { dishesIn } from './lines';

/** The lines that a tap is about, with the quantity that the person saw on each. */
export interface NamedLines {
  /** Left out, it means every line. */
  lineIds?: string[];
  seenLines?: { id: string; qty: number }[];
}

interface CuttableLine {
  id: string;
  qty: number;
  cutFromId: string | null;
  qtyBeforeCut: number | null;
}

export const nameLines = (lines: readonly { id: string; qty: number }[]): Required<NamedLines> => ({
  lineIds: lines.map(line => line.id),
  seenLines: lines.map(({ id, qty }) => ({ id, qty })),
});

/** The lines cut from one line, the latest first: each cut leaves less for the next. */
const cutsFrom = <L extends CuttableLine>(lines: readonly L[], id: string): L[] =>
  lines.filter(line => line.cutFromId === id).sort((a, b) => (a.qtyBeforeCut ?? 0) - (b.qtyBeforeCut ?? 0));

const withItsCuts = <L extends CuttableLine>(lines: readonly L[], line: L): L[] => [
  line,
  ...cutsFrom(lines, line.id).flatMap(cut => withItsCuts(lines, cut)),
];

/**
 * The lines that a person meant, among `lines`. A split or a part void may have cut a line since they saw it.
 * Where it now holds less than they saw, the rest is taken from the lines cut from it. Voided ones are included.
 */
export const linesMeant = <L extends CuttableLine>(lines: readonly L[], { lineIds, seenLines = [] }: NamedLines): L[] => {
  if (!lineIds) return [...lines];
  const meant = new Set(lineIds);
  for (const seen of seenLines.filter(({ id }) => meant.has(id))) {
    let missing = seen.qty - (lines.find(line => line.id === seen.id)?.qty ?? 0);
    if (missing <= 0) continue;
    for (const cut of cutsFrom(lines, seen.id)) {
      if (missing <= 0) break;
      const parts = withItsCuts(lines, cut);
      for (const part of parts) meant.add(part.id);
      missing -= dishesIn(parts);
    }
  }
  return lines.filter(line => meant.has(line.id));
};

/** Some lines, with every line that has been cut from them. */
export const withAllCuts = <L extends CuttableLine>(lines: readonly L[], lineIds: string[]): L[] =>
  linesMeant(lines, { lineIds, seenLines: lineIds.map(id => ({ id, qty: Infinity })) });
