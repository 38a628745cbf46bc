import { sumOf } from '@pos/domain/money/arithmetic';
import bidiFactory from 'bidi-js';
import type { Font } from 'fontkit';
import { fontFor } from './fonts';

// pdfkit draws a string in one font and one direction. This cuts text into such strings, and wraps and orders them.

export interface TextStyle {
  size: number;
  bold?: boolean;
}

interface Run {
  text: string;
  font: Font;
  width: number;
}

/** Runs from left to right. */
export interface TextLine {
  runs: Run[];
  width: number;
}

type Direction = 'ltr' | 'rtl';

const bidi = bidiFactory();
const graphemes = new Intl.Segmenter('en', { granularity: 'grapheme' });
const words = new Intl.Segmenter('en', { granularity: 'word' });

const REVERSED_BY_FONTKIT = /[\p{sc=Arabic}\p{sc=Hebrew}]/u;
const NOT_DRAWN = /[\p{Bidi_Control}\p{Variation_Selector}]/gu;

const cut = (segmenter: Intl.Segmenter, text: string): string[] => Array.from(segmenter.segment(text), ({ segment }) => segment);

const lineOf = (text: string, direction: Direction, { size, bold = false }: TextStyle): TextLine => {
  const embedding = bidi.getEmbeddingLevels(text, direction);
  const spans: { start: number; level: number; font: Font; parts: string[] }[] = [];
  for (const { segment, index } of graphemes.segment(text)) {
    const drawn = segment.replace(NOT_DRAWN, '');
    if (!drawn) continue;
    const [level, font, last] = [embedding.levels[index] ?? 0, fontFor(drawn, bold), spans.at(-1)];
    const part = (level % 2 === 1 && bidi.getMirroredCharacter(drawn)) || drawn;
    if (last?.level === level && last.font === font) last.parts.push(part);
    else spans.push({ start: index, level, font, parts: [part] });
  }
  const visualOrder = bidi.getReorderedIndices(text, embedding);
  const runs = spans
    .sort((a, b) => visualOrder.indexOf(a.start) - visualOrder.indexOf(b.start))
    .map(({ level, font, parts }) => {
      const comesOutRight = (level % 2 === 1) === REVERSED_BY_FONTKIT.test(parts.join(''));
      const runText = (comesOutRight ? parts : parts.reverse()).join('');
      return {
        text: runText,
        font,
        width: (font.layout(runText).advanceWidth * size) / font.unitsPerEm,
      };
    });
  return { runs, width: sumOf(runs, run => run.width) };
};

/** Ever finer ways to break text: at spaces, between the words of scripts that have no spaces, and anywhere. */
const BREAKERS = [(text: string) => text.split(/(?<= )/), (text: string) => cut(words, text), (text: string) => cut(graphemes, text)];

/** How many pieces fit, from the first on. Measuring is slow, so it starts from a guess at the line's length and steps from there. */
const countThatFits = (pieces: readonly string[], likelyLength: number, fits: (text: string) => boolean): number => {
  const first = (count: number): string => pieces.slice(0, count).join('');
  let count = 1;
  while (count < pieces.length && first(count + 1).length <= likelyLength) count += 1;
  while (count > 0 && !fits(first(count))) count -= 1;
  while (count < pieces.length && fits(first(count + 1))) count += 1;
  return count;
};

/** Text as lines no wider than `width`. */
export const typeset = (typed: string, width: number, style: TextStyle): TextLine[] => {
  const text = typed.replace(/[\t\n\r\u2028\u2029 ]+/g, ' ');
  const direction = bidi.getEmbeddingLevels(text).paragraphs[0]?.level === 1 ? 'rtl' : 'ltr';
  const measured = new Map<string, TextLine>();
  const set = (part: string): TextLine => {
    const line = measured.get(part) ?? lineOf(part.trim(), direction, style);
    measured.set(part, line);
    return line;
  };
  const fits = (part: string): boolean => set(part).width <= width;

  const wrap = (part: string, [breaker, ...finer]: typeof BREAKERS): string[] => {
    if (!breaker || fits(part)) return [part];
    const likelyLength = (part.length * width) / set(part).width;
    const pieces = breaker(part);
    const lines: string[] = [];
    while (pieces.length > 0) {
      const count = countThatFits(pieces, likelyLength, fits);
      const taken = wrap(pieces.splice(0, Math.max(count, 1)).join(''), finer);
      // What follows a piece that had to be broken goes on from its last line.
      if (taken.length > 1 && pieces.length > 0) pieces.unshift(...taken.splice(-1));
      lines.push(...taken);
    }
    return lines;
  };
  return wrap(text, BREAKERS).map(set);
};
