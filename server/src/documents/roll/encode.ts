import CodepageEncoder from '@point-of-sale/codepage-encoder';
import ReceiptPrinterEncoder from '@point-of-sale/receipt-printer-encoder';
import type { Printer } from '@pos/domain/records/printer';
import { inWorker } from '../../workers/inWorker';
import { DOTS_A_COLUMN, type Dots, type Row, type TextRow } from './rows';

export type Roll = Pick<Printer, 'columns' | 'codePage'>;

/** The cutter sits this far above the print head. */
const LINES_TO_CUTTER = 4;

/** Control characters go, since a printer would obey them. Typographic marks become plain ones, which saves drawing their line. */
const plain = (text = ''): string =>
  text
    .normalize()
    .replace(/[\p{Cc}\s]/gu, ' ')
    .replace(/[‘’]/g, "'")
    .replace(/[“”„]/g, '"')
    .replace(/[‐-—−]/g, '-')
    .replace(/…/g, '...');

/** Only the bytes from the space up are letters to a printer. Some code pages put arrows and faces on its commands' bytes. */
const lettersOf = (codePage: Roll['codePage']): Set<number> =>
  new Set(CodepageEncoder.getCodepoints(codePage, true).filter((_, byte) => byte >= 0x20 && byte !== 0x7f));

const wrapped = (text: string, width: number): string[] =>
  (text.trim().match(new RegExp(`\\S.{0,${width - 1}}(?= |$)|\\S{${width}}`, 'g')) ?? ['']).map(line => line.trimEnd());

const linesOf = ({ text, lead = '', right = '', size, centred, inverted }: TextRow, columns: number): string[] => {
  const width = size === 'big' ? columns / 2 : columns;
  const room = width - lead.length - (right ? right.length + 1 : 0);
  if (room < width / 3) {
    const under = right ? wrapped(right, width).map(line => line.padStart(width)) : [];
    return [...wrapped(lead + text, width), ...under];
  }
  return wrapped(text, room).map((line, index) => {
    if (centred) return line.padStart((width + line.length) / 2).padEnd(inverted ? width : 0);
    if (index > 0) return ' '.repeat(lead.length) + line;
    return right ? (lead + line).padEnd(width - right.length) + right : lead + line;
  });
};

const DLE = 0x10;
/** After DLE, a printer acts on these at once, even in the middle of a picture. One of them opens the drawer. */
const REAL_TIME_COMMANDS = [0x04, 0x05, 0x14];

/** Adds a dot wherever sixteen dots would spell such a command. */
export const withoutCommands = ({ black, ...size }: Dots): Dots => {
  const safe = black.slice();
  const byteAt = (start: number): number => safe.subarray(start, start + 8).reduce((byte, dot) => byte * 2 + dot, 0);
  for (let start = 0; start < safe.length; start += 8)
    if (safe[start + 3] && byteAt(start) === DLE && REAL_TIME_COMMANDS.includes(byteAt(start + 8))) safe[start + 4] = 1;
  return { ...size, black: safe };
};

const imageOf = ({ width, height, black }: Dots): { width: number; height: number; data: Uint8ClampedArray } => {
  const data = new Uint8ClampedArray(black.length * 4).fill(255);
  black.forEach((dot, index) => dot && data.fill(0, index * 4, index * 4 + 3));
  return { width, height, data };
};

/** ESC/POS bytes for some rows. A row goes as text if the code page has all its letters, and otherwise as a picture. */
export const encodeRows = async (typed: readonly Row[], { columns, codePage }: Roll, owner: string): Promise<Uint8Array> => {
  const letters = lettersOf(codePage);
  const rows = typed.map(row => ('text' in row ? { ...row, text: plain(row.text), lead: plain(row.lead), right: plain(row.right) } : row));
  const isDrawn = (row: Row): row is TextRow =>
    'text' in row && [...`${row.lead}${row.text}${row.right}`].some(letter => !letters.has(letter.codePointAt(0) as number));
  const drawn = (rows as Row[]).filter(isDrawn);
  const pictures = drawn.length > 0 ? await inWorker(`printer ${owner}`, 'drawRows', drawn, columns * DOTS_A_COLUMN) : [];

  const encoder = new ReceiptPrinterEncoder({ columns, imageMode: 'raster', feedAfterBlock: false, newline: '\n' });
  encoder.initialize().codepage(codePage === 'ascii' ? 'cp437' : codePage);
  for (const row of rows) {
    if ('text' in row) {
      const picture = pictures[drawn.indexOf(row)];
      if (picture) {
        encoder.image(imageOf(withoutCommands(picture)), picture.width, picture.height, 'threshold');
        continue;
      }
      encoder.size(row.size === 'big' ? 2 : 1, row.size ? 2 : 1);
      encoder.bold(Boolean(row.bold)).invert(Boolean(row.inverted));
      for (const line of linesOf(row, columns)) encoder.line(line);
      encoder.size(1, 1).bold(false).invert(false);
    } else if ('qr' in row) encoder.align('center').qrcode(new URL(row.qr).href, { model: 2, size: 6, errorlevel: 'm' }).align('left');
    else if (row.action === 'rule') encoder.line('-'.repeat(columns));
    else if (row.action === 'gap') encoder.newline();
    else if (row.action === 'cut') encoder.newline(LINES_TO_CUTTER).cut('partial');
    else encoder.pulse();
  }
  return encoder.encode();
};
