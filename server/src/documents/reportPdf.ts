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
const sectionBlocks = ({ title, columns = [], rows, whole }: Section, format: (figure: Figure) => string): Block[] => {
  const head = row(WIDTH, { size: 11, bold: true, colour: BLUE }, [{ text: title }, ...columns.map(figureCell)]);
  const body = rows.map(({ label, figures, strong }) =>
    stack([rule(WIDTH, 5), row(WIDTH, { size: 10, bold: strong }, [{ text: label }, ...figures.map(format).map(figureCell)])])
  );
  const kept = whole ? body.length : 1;
  return [stack([gap(18), head, ...body.slice(0, kept)]), ...body.slice(kept)];
};

export const reportPdf = ({ restaurant, lang, fileName, title, days, byline, sections }: ReportLayout): Promise<FileAnswer> => {
  const money = moneyFormatter(restaurant, lang);
  const format = (figure: Figure): string => ('minor' in figure ? money(figure.minor) : figure.count.toLocaleString(lang));
  const subtitle = `${title} · ${days}`;
  return renderPdf({
    fileName: `${fileName}.pdf`,
    title: subtitle,
    lang,
    paper: A4,
    blocks: [
      row(WIDTH, { size: 20, bold: true }, [{ text: restaurant.name }]),
      ...[subtitle, ...(byline ? [byline] : [])].map(text => row(WIDTH, { size: 11, colour: QUIET_INK }, [{ text }])),
      ...sections.flatMap(section => sectionBlocks(section, format)),
    ],
    footer: (page, pages) =>
      stack([gap(10), row(WIDTH, QUIET, [{ text: subtitle }, { text: `${page} / ${pages}`, width: 60, align: 'right' }])]),
  });
};
