import { buffer } from 'node:stream/consumers';
import { setImmediate } from 'node:timers/promises';
import type { FileAnswer } from '@pos/domain/api/file';
import PDFDocument from 'pdfkit';
import { stack, type Block } from './blocks';

interface Paper {
  width: number;
  height: number;
  margin: number;
  /** Each page is cut to its content, and `height` is only the longest. */
  roll?: boolean;
}

interface PdfContent {
  fileName: string;
  title: string;
  lang: string;
  paper: Paper;
  blocks: Iterable<Block>;
  /** Drawn in the bottom margin, when there are several pages. */
  footer?: (page: number, pages: number) => Block;
}

const BLOCKS_A_TURN = 10;

/** Shaping text is slow, so a long document lets other documents in as it goes. */
const paginate = async (blocks: Iterable<Block>, height: number): Promise<Block[]> => {
  let page: Block[] = [];
  const pages = [page];
  for (const block of blocks) {
    if (page.length > 0 && stack([...page, block]).height > height) pages.push((page = []));
    if (page.push(block) % BLOCKS_A_TURN === 0) await setImmediate();
  }
  return pages.map(stack);
};

export const renderPdf = async ({ fileName, title, lang, paper, blocks, footer }: PdfContent): Promise<FileAnswer> => {
  const { width, margin } = paper;
  const pages = await paginate(blocks, paper.height - 2 * margin);
  const pdf = new PDFDocument({
    autoFirstPage: false,
    font: '',
    lang,
    info: { Title: title },
  });
  for (const [index, page] of pages.entries()) {
    const height = paper.roll ? page.height + 2 * margin : paper.height;
    pdf.addPage({ size: [width, height], margin: 0 });
    page.draw(pdf, margin, margin);
    if (pages.length > 1) footer?.(index + 1, pages.length).draw(pdf, margin, height - margin);
    await setImmediate();
  }
  pdf.end();
  return { fileName, mediaType: 'application/pdf', bytes: await buffer(pdf) };
};
