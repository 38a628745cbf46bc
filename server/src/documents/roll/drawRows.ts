import { Resvg } from '@resvg/resvg-js';
import { typeset, type TextLine, type TextStyle } from '../pdf/typeset';
import { DOTS_A_COLUMN, type Dots, type TextRow } from './rows';

const SIZES = { plain: 23, tall: 34, big: 44 };
/** Room for the marks above and below Thai and Arabic letters. */
const LINE_HEIGHT = 1.55;
const BASELINE = 1.12;
/** Thin strokes vanish unless a dot that is partly covered counts as black. */
const BLACK_BELOW = 165;

const glyphsOf = ({ runs }: TextLine, left: number, baseline: number, { size, bold }: TextStyle): string => {
  let x = left;
  const paths = runs.flatMap(({ text, font }) => {
    const scale = size / font.unitsPerEm;
    const { glyphs, positions } = font.layout(text);
    return glyphs.map((glyph, index) => {
      const { xAdvance = 0, xOffset = 0, yOffset = 0 } = positions[index] ?? {};
      const place = `translate(${x + xOffset * scale} ${baseline - yOffset * scale}) scale(${scale} ${-scale})`;
      x += xAdvance * scale;
      // Most scripts have no bold font here, so an outline stands in for one.
      return `<path transform="${place}" stroke-width="${bold ? 0.7 / scale : 0}" d="${glyph.path.toSVG()}"/>`;
    });
  });
  return paths.join('');
};

const drawRow = (row: TextRow, width: number): Dots => {
  const style = { size: SIZES[row.size ?? 'plain'], bold: row.bold };
  const [lead, right] = [row.lead, row.right].map(text => typeset(text ?? '', Infinity, style)[0]) as [TextLine, TextLine];
  // The lead keeps the room that it has as text, so that drawn rows line up with the others.
  const leadColumns = row.lead?.length ?? 0;
  const left = Math.min(Math.max(leadColumns * DOTS_A_COLUMN, lead.width && lead.width + DOTS_A_COLUMN), width / 2);
  const lines = typeset(row.text, Math.max(width - left - (right.width && right.width + DOTS_A_COLUMN), style.size), style);
  const baseline = (index: number): number => (index * LINE_HEIGHT + BASELINE) * style.size;
  const height = Math.ceil((lines.length * LINE_HEIGHT * style.size) / 8) * 8;
  const [ink, ground] = row.inverted ? ['#fff', '#000'] : ['#000', '#fff'];
  const svg = [
    `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}" fill="${ink}" stroke="${ink}">`,
    glyphsOf(lead, (leadColumns - (row.lead?.trimStart().length ?? 0)) * DOTS_A_COLUMN, baseline(0), style),
    ...lines.map((line, index) => glyphsOf(line, row.centred ? (width - line.width) / 2 : left, baseline(index), style)),
    glyphsOf(right, width - right.width - 1, baseline(0), style),
    '</svg>',
  ];
  const { pixels } = new Resvg(svg.join(''), { background: ground, font: { loadSystemFonts: false } }).render();
  return { width, height, black: new Uint8Array(width * height).map((_, dot) => Number((pixels[dot * 4] ?? 0) < BLACK_BELOW)) };
};

/** Pictures of the rows that a printer has no letters for. */
export const drawRows = (rows: readonly TextRow[], width: number): Dots[] => rows.map(row => drawRow(row, width));
