import assert from 'node:assert/strict';
import { idsDueOnTicket } from './courseRules';

// Like the record rules, these share no code with the domain. Each sets a write against the records before and after it.

const STEPS = ['new', 'preparing', 'ready'];

/** Sent lines only shrink, so a part that was cut from no more than a person saw was cut after they looked. */
const wasCutSince = (line, ticket, seenLines = []) => {
  const source = ticket.lines.find(({ id }) => id === line.cutFromId);
  if (!source) return false;
  return seenLines.some(({ id, qty }) => id === source.id && line.qtyBeforeCut <= qty) || wasCutSince(source, ticket, seenLines);
};

const isMeant = ({ lineIds, seenLines }, ticket, line) => !lineIds || lineIds.includes(line.id) || wasCutSince(line, ticket, seenLines);

const isNamed = ({ name, input }, ticket, line) =>
  name === 'bumpTicketLine' ? input.id === line.id : input.id === ticket.id && isMeant(input, ticket, line);

/** Food that is handed over early is ready, whatever the kitchen last said. */
const isHandedOverEarly = ({ name, input }, ticket, line) =>
  input.early &&
  !line.voidedAt &&
  (name === 'serveLines'
    ? input.served !== false && isMeant(input, ticket, line)
    : input.id === line.orderId && input.status === 'out_for_delivery');

const statusAfter = (call, ticket, line, order) => {
  if (isHandedOverEarly(call, ticket, line)) return 'ready';
  const { status, recall, from = line.status } = call.input;
  if (!call.name.startsWith('bump') || !isNamed(call, ticket, line) || line.voidedAt || from !== line.status) return line.status;
  const steps = STEPS.indexOf(status) - STEPS.indexOf(line.status);
  const hasLeft = order.dispatchedAt || order.lines.find(({ id }) => id === line.id).servedAt;
  return (recall ? steps < 0 && !line.noPrep && !hasLeft : steps > 0) ? status : line.status;
};

/** A void is seen once each station that shows the dish, and has a screen in use, has confirmed it. */
const voidMarksAfter = (call, ticket, line, { stations, screens }, now) => {
  const { voidSeenAt, voidSeenBy } = line;
  if (call.name !== 'acknowledgeVoids' || !isNamed(call, ticket, line) || !line.voidedAt) return [voidSeenAt, voidSeenBy];
  const exists = id => stations[id] && !stations[id].deletedAt;
  if (!call.input.screen) return [voidSeenAt ?? now, voidSeenBy];
  const screen = exists(call.input.screen) ? call.input.screen : 'pass';
  if (call.input.recall) return voidSeenBy.includes(screen) ? [null, voidSeenBy.filter(id => id !== screen)] : [voidSeenAt, voidSeenBy];
  if (voidSeenAt || voidSeenBy.includes(screen)) return [voidSeenAt, voidSeenBy];
  const confirmed = [...voidSeenBy, screen];
  const isAwaited = ({ stationId, inUseUntil }) =>
    inUseUntil > now && exists(stationId) && !confirmed.includes(stationId) && (stationId === line.stationId || !exists(line.stationId));
  return [!line.noPrep && Object.values(screens).some(isAwaited) ? null : now, confirmed];
};

/** A serve reaches all that the waiter saw. Besides it, only paying can serve a dish, and only a delivery's steps can take that back. */
const checkServed = ({ name, input }, ticket, line, [before, after]) => {
  if (name === 'stepDelivery' || (!before.servedAt && ['settleOrder', 'takePayment'].includes(name))) return;
  const isServedNow = name === 'serveLines' && isMeant(input, ticket, line) && !line.voidedAt && line.status === 'ready';
  const expected = isServedNow || isHandedOverEarly({ name, input }, ticket, line) ? input.served !== false : Boolean(before.servedAt);
  assert.equal(Boolean(after.servedAt), expected, `10: ${name} was wrong about a dish being served`);
};

/** A write moves the lines and marks that it names, and no others. */
const checkMarks = (call, before, after, records, now) => {
  const does = name => call.name === name && call.input.id === before.id;
  const shows = line => does('markTicketShown') && isNamed(call, before, line);
  for (const line of before.lines) {
    const later = after.lines.find(({ id }) => id === line.id);
    const [order, laterOrder] = [records.before.orders[line.orderId], records.after.orders[later.orderId]];
    assert.equal(later.status, statusAfter(call, before, line, order), `10: ${call.name} left a line ${later.status}`);
    assert.deepEqual(
      [later.voidSeenAt, later.voidSeenBy],
      voidMarksAfter(call, before, line, records.before, now),
      `10: ${call.name} was wrong about a void being seen`
    );
    assert.equal(later.shownAt, line.shownAt ?? (shows(line) ? now : null), `10: ${call.name} was wrong about showing a line`);
    checkServed(
      call,
      before,
      line,
      [order, laterOrder].map(({ lines }) => lines.find(({ id }) => id === line.id))
    );
  }
  assert.equal(after.rush, does('rushTicket') ? call.input.rush : before.rush, `10: ${call.name} was wrong about a rush`);
  assert.equal(after.shownAt, before.shownAt ?? (before.lines.some(shows) ? now : null), `10: ${call.name} was wrong about a showing`);
  const prints = does('claimTicketPrint') && !(call.input.automatic && before.printCount > 0);
  assert.equal(after.printCount, before.printCount + Number(prints), `12: ${call.name} miscounted prints`);
};

/** A payment follows its bill into a merge, and may settle the merged one. */
const afterMerges = (orders, id) => (orders[id]?.mergedIntoId ? afterMerges(orders, orders[id].mergedIntoId) : orders[id]);

/** A new ticket has the lines that were asked for, and its timer starts then. */
const checkNewTicket = (call, ticket, order, now) =>
  assert.deepEqual(
    [ticket.createdAt, ticket.lines.map(line => line.id), ticket.lines.map(line => line.status)],
    [now, idsDueOnTicket(call, order), ticket.lines.map(line => (line.noPrep ? 'ready' : 'new'))],
    `10: ${call.name} made the wrong ticket`
  );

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
    if (earlier) checkMarks(call, earlier, ticket, { before, after }, now);
    else checkNewTicket(call, ticket, afterMerges(before.orders, call.input.id), now);
    checkTicketStatus(ticket);
  }
  Object.values(after.orders).forEach(checkOrderStatus);
};
