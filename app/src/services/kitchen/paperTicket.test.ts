import { describeTicket } from '@pos/domain/documents/ticket';
import { translator } from '@pos/domain/locales/translator';
import { dish, ticketOf } from '../../../../domain/testing/tickets';
import { minute } from '../../../../domain/testing/time';
import { paperTicket } from './paperTicket';

const paper = ticket =>
  paperTicket(describeTicket(ticket, { t: translator('en'), categories: {}, nameOf: () => '', dateTime: () => '' }), 80, 'Possible repeat');
const rowsOf = html =>
  html
    .split('</style>')[1]
    .split(/<\/(?:p|h1)>/)
    .map(row => row.replace(/<[^>]*>/g, ''))
    .filter(Boolean);

it('puts a repeat, a rush, options, an allergy, a void and a moved dish into words', () => {
  const lines = [
    dish('Steak', { qty: 2, options: ['Rare'], note: 'no nuts' }),
    dish('Tea', { voidedAt: minute(1) }),
    dish('Pie', { label: 'T5' }),
  ];
  expect(rowsOf(paper(ticketOf(lines, { rush: true }))).join(' | ')).toBe(
    'Possible repeat | Rush | T1 | Dine-in · #1 | 2 × Steak | + Rare | Allergy | no nuts | 1 × Tea | Void | 1 × Pie | For T5'
  );
});

it('keeps what people typed as text', () => {
  const typed = '</title><script>';
  const html = paper(ticketOf([dish(typed, { note: typed, options: [typed], label: typed })], { label: typed, printCount: 1 }));
  expect(html).not.toContain('<script>');
  expect(html.split('&lt;/title&gt;&lt;script&gt;')).toHaveLength(6);
});
