import { dish, ticketOf } from '../../testing/tickets';
import { minute } from '../../testing/time';
import { translator } from '../locales/translator';
import { describeTicket } from './ticket';

const wording = language => ({ t: translator(language), categories: {}, nameOf: () => 'Sam', dateTime: () => '18:00' });

it('words a ticket in the language of its reader', () => {
  const lines = [dish('Steak', { qty: 2, options: ['Rare'], note: 'no nuts' }), dish('Tea', { voidedAt: minute(1), label: 'T5' })];
  const ticket = ticketOf(lines, { printCount: 2, rush: true, seq: 2, orderNumber: 12 });
  expect(describeTicket(ticket, wording('en'))).toMatchObject({
    title: 'T1',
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
  expect(describeTicket(ticket, wording('en'))).toMatchObject({ details: 'Takeaway · Sam', rush: null });
});

it("gives the course, the guests, the table's note, seats, remakes, late notes and the courses to come", () => {
  const lines = [
    dish('Soup', { course: 1, seat: 2, remake: true, remakeReason: 'Cold' }),
    dish('Lager', { note: 'no ice', changedAt: minute(1) }),
  ];
  const toCome = [
    { name: 'Steak', qty: 2, course: 2 },
    { name: 'Fries', qty: 1, course: 2 },
    { name: 'Steak', qty: 1, course: 2 },
    { name: 'Tart', qty: 4, course: 3 },
  ];
  expect(describeTicket(ticketOf(lines, { guests: 4, note: 'Nut allergy', toCome }), wording('en'))).toMatchObject({
    meal: 'Starters · 4 guests',
    orderNote: { allergy: 'Allergy', note: 'Nut allergy' },
    lines: [
      { seat: 'Seat 2', seatShort: 'S2', remake: 'Remake: Cold', changed: null },
      { seat: null, remake: null, changed: 'Changed' },
    ],
    toCome: [
      { course: 'Mains to come', dishes: '3 Steak, 1 Fries' },
      { course: 'Desserts to come', dishes: '4 Tart' },
    ],
  });
  expect(describeTicket(ticketOf(lines, { orderType: 'takeaway' }), wording('en')).meal).toBeNull();
});
