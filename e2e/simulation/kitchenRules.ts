import assert from 'node:assert/strict';

// Like the record rules, these share no code with the domain. Each sets a write against the records before and after it.

const STEPS = ['new', 'preparing', 'ready'];

const isNamed = ({ name, input }, ticket, line) =>
  name === 'bumpTicketLine' ? input.id === line.id : input.id === ticket.id && (input.lineIds?.includes(line.id) ?? true);

const statusAfter = (call, ticket, line) => {
  if (!call.name.startsWith('bump') || !isNamed(call, ticket, line) || line.voidedAt) return line.status;
  const steps = STEPS.indexOf(call.input.status) - STEPS.indexOf(line.status);
  return (call.input.recall ? steps < 0 && !line.noPrep : steps > 0) ? call.input.status : line.status;
};

/** A write moves the lines and marks that it names, and no others. */
const checkMarks = (call, before, after, now) => {
  const does = name => call.name === name && call.input.id === before.id;
  for (const line of before.lines) {
    const { status, voidSeenAt } = after.lines.find(({ id }) => id === line.id);
    assert.equal(status, statusAfter(call, before, line), `10: ${call.name} left a line ${status}`);
    const isSeenNow = does('acknowledgeVoids') && isNamed(call, before, line) && line.voidedAt;
    assert.equal(voidSeenAt, line.voidSeenAt ?? (isSeenNow ? now : null), `10: ${call.name} was wrong about a void being seen`);
  }
  assert.equal(after.rush, does('rushTicket') ? call.input.rush : before.rush, `10: ${call.name} was wrong about a rush`);
  assert.equal(after.shownAt, before.shownAt ?? (does('markTicketShown') ? now : null), `10: ${call.name} was wrong about a showing`);
  const prints = does('claimTicketPrint') && !(call.input.automatic && before.printCount > 0);
  assert.equal(after.printCount, before.printCount + Number(prints), `12: ${call.name} miscounted prints`);
};

/** A send takes the waiting lines that it names, held or not, and paying first takes them all. The timer starts then. */
const checkNewTicket = ({ name, input }, ticket, order, now) => {
  assert(name === 'sendOrder' || name === 'settleOrder', `10: ${name} made a ticket`);
  const isAskedFor = line => name === 'settleOrder' || [line.id, ...line.joinedIds].some(id => input.lineIds.includes(id));
  const due = order.lines.filter(line => !line.sentAt && !line.voidedAt && !line.servedAt && isAskedFor(line));
  assert.deepEqual(
    [ticket.createdAt, ticket.lines.map(line => [line.id, line.status])],
    [now, due.map(line => [line.id, line.noPrep ? 'ready' : 'new'])],
    `10: ${name} made the wrong ticket`
  );
};

const checkTicketStatus = ({ lines, status }) => {
  const due = lines.filter(line => !line.voidedAt);
  const isStarted = due.some(line => line.status !== 'new' && !line.noPrep);
  const expected = due.every(line => line.status === 'ready') ? 'ready' : isStarted ? 'preparing' : 'new';
  assert(due.length === 0 || status === expected, `10: a ticket is ${status} and its lines are ${expected}`);
};

const checkOrderStatus = ({ lines, status, closedAt, dispatchedAt }) => {
  assert(!lines.some(line => line.held && line.sentAt), '10: a held line is in the kitchen');
  const due = lines.filter(line => !line.voidedAt && !line.held);
  const expected = !due.some(line => line.sentAt)
    ? 'open'
    : due.every(line => line.kitchenStatus === 'ready' || line.servedAt)
      ? 'ready'
      : 'sent';
  assert(closedAt || dispatchedAt || status === expected, `10: an order is ${status} and its lines are ${expected}`);
};

export const checkKitchen = (call, before, after, now) => {
  for (const ticket of Object.values(after.tickets)) {
    const earlier = before.tickets[ticket.id];
    if (earlier) checkMarks(call, earlier, ticket, now);
    else checkNewTicket(call, ticket, before.orders[call.input.id], now);
    checkTicketStatus(ticket);
  }
  Object.values(after.orders).forEach(checkOrderStatus);
};
