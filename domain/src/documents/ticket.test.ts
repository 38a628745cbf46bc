import { dish, ticketOf } from '../../testing/tickets';
import { minute } from '../../testing/time';
import { translator } from '../locales/translator';
import { describeTicket } from './ticket';

const wording = language => ({ t: translator(language), nameOf: () => 'Sam', dateTime: () => '18:00' });

it('words a ticket in the language of its reader', () => {
  const lines = [dish('Steak', { qty: 2, options: ['Rare'], note: 'no nuts' }), dish('Tea', { voidedAt: minute(1), label: 'T5' })];
  const ticket = ticketOf(lines, { printCount: 2, rush: true, seq: 2, orderNumber: 12 });
  expect(describeTicket(ticket, wording('en'))).toMatchObject({
    title: 'T1',
    reprint: 'Reprint',
    rush: 'Rush',
    details: 'Dine-in · #12 · Sam · Round 2',
    sentAt: '18:00',
    lines: [
      { qty: 2, name: 'Steak', voided: null, options: ['Rare'], allergy: 'Allergy', note: 'no nuts', movedTo: null },
      { qty: 1, name: 'Tea', voided: 'Void', options: [], allergy: null, note: null, movedTo: 'For T5' },
    ],
  });
  expect(describeTicket(ticket, wording('de')).lines[0].allergy).toBe('Allergie');
});

it('does not repeat a number that is the title, or mark a first copy', () => {
  const ticket = ticketOf([], { label: '#1', orderType: 'takeaway', printCount: 1 });
  expect(describeTicket(ticket, wording('en'))).toMatchObject({ details: 'Takeaway · Sam', reprint: null, rush: null });
});
