import type { FileAnswer } from '@pos/domain/api/file';
import { moneyFormatter } from '@pos/domain/money/currency';
import { gap, QUIET_INK, row, rule, stack, type Block, type Cell } from './pdf/blocks';
import { renderPdf } from './pdf/renderPdf';
import type { Figure, ReportLayout, Section } from './reportLayout';

const A4 = { width: 595, height: 842, margin: 48 };
const WIDTH = A4.width - 2 * A4.margin;
const BLUE = '#1565C0';
const QUIET = { size: 9, colour: QUIET_INK };

const figureCell = (text: string, index: number, all: readonly string[]): Cell => ({
  text,
  align: 'right',
  width: index === all.length - 1 ? 140 : 70,
});

/** The heading stays with the first row, so that it never ends a page. */
function* sectionBlocks({ title, columns = [], rows, whole }: Section, format: (figure: Figure) => string): Generator<Block> {
  const head = row(WIDTH, { size: 11, bold: true, colour: BLUE }, [{ text: title }, ...columns.map(figureCell)]);
  const blockOf = ({ label, figures, strong }: Section['rows'][number]): Block =>
    stack([rule(WIDTH, 5), row(WIDTH, { size: 10, bold: strong }, [{ text: label }, ...figures.map(format).map(figureCell)])]);
  const kept = whole ? rows.length : 1;
  yield stack([gap(18), head, ...rows.slice(0, kept).map(blockOf)]);
  for (const later of rows.slice(kept)) yield blockOf(later);
}

export const reportPdf = ({ restaurant, lang, fileName, title, days, byline, sections }: ReportLayout): Promise<FileAnswer> => {
  const money = moneyFormatter(restaurant, lang);
  const format = (figure: Figure): string => ('minor' in figure ? money(figure.minor) : figure.count.toLocaleString(lang));
  const subtitle = `${title} · ${days}`;
  function* blocks(): Generator<Block> {
    yield row(WIDTH, { size: 20, bold: true }, [{ text: restaurant.name }]);
    for (const text of [subtitle, ...(byline ? [byline] : [])]) yield row(WIDTH, { size: 11, colour: QUIET_INK }, [{ text }]);
    for (const section of sections) yield* sectionBlocks(section, format);
  }
  return renderPdf({
    fileName: `${fileName}.pdf`,
    title: subtitle,
    lang,
    paper: A4,
    blocks: blocks(),
    footer: (page, pages) =>
      stack([gap(10), row(WIDTH, QUIET, [{ text: subtitle }, { text: `${page} / ${pages}`, width: 60, align: 'right' }])]),
  });
};
