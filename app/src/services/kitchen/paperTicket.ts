import type { TicketDocument, TicketLineText } from '@pos/domain/documents/ticket';
import escape from 'escape-html';

/** The width that a printer can reach on each roll, in millimetres. */
const PRINTABLE_MM = { 58: 48, 80: 72 } as const;

export type PaperWidth = keyof typeof PRINTABLE_MM;

export const PAPER_WIDTHS: readonly PaperWidth[] = [58, 80];

// Browsers leave backgrounds off paper, so emphasis is borders and weight.
const styleFor = (width: PaperWidth): string => `
  @page { margin: 0 }
  body { width: ${PRINTABLE_MM[width]}mm; margin: 0 ${(width - PRINTABLE_MM[width]) / 2}mm; padding: 3mm 0 8mm; color: #000;
    font: ${width === 58 ? 11 : 13}pt/1.25 sans-serif; overflow-wrap: anywhere }
  h1, p { margin: 0 }
  h1 { font-size: 2.2em; line-height: 1.1 }
  section { margin-top: 2mm; padding-top: 2mm; border-top: 0.3mm dashed; break-inside: avoid }
  .dish { font-size: 1.25em; font-weight: 700 }
  .struck { text-decoration: line-through }
  .note { font-style: italic; white-space: pre-line }
  .flag { margin: 1mm 0; padding: 1mm; border: 0.8mm solid; font-weight: 700; text-align: center; text-transform: uppercase }`;

/** The text is isolated, so that a right-to-left name leaves its quantity where it is. */
const paragraph = (text: string | null, className = '', before = ''): string =>
  text ? `<p class="${className}">${before}<bdi>${escape(text)}</bdi></p>` : '';

const lineOnPaper = (line: TicketLineText): string =>
  [
    paragraph(line.name, line.voided ? 'dish struck' : 'dish', `${line.qty} × `),
    paragraph(line.seat),
    ...[line.voided, line.remake, line.changed].map(flag => paragraph(flag, 'flag')),
    ...line.options.map(option => paragraph(option, '', '+ ')),
    paragraph(line.allergy, 'flag'),
    paragraph(line.note, 'note'),
    paragraph(line.movedTo),
  ].join('');

/** A ticket as a web page for a till roll. */
export const paperTicket = (ticket: TicketDocument, width: PaperWidth, banner: string | null): string =>
  [
    `<!doctype html><meta charset="utf-8"><title>${escape(ticket.title)}</title><style>${styleFor(width)}</style>`,
    paragraph(banner, 'flag'),
    paragraph(ticket.rush, 'flag'),
    `<h1><bdi>${escape(ticket.title)}</bdi></h1>`,
    paragraph(ticket.meal, 'dish'),
    paragraph(ticket.details),
    paragraph(ticket.sentAt),
    paragraph(ticket.orderNote.allergy, 'flag'),
    paragraph(ticket.orderNote.note, 'note'),
    ...ticket.lines.map(line => `<section>${lineOnPaper(line)}</section>`),
    ...ticket.toCome.map(({ course, dishes }) => `<section>${paragraph(course, 'note')}${paragraph(dishes)}</section>`),
  ].join('');
