import assert from 'node:assert/strict';

// Courses, seats, late notes and remakes. Like the other rules, these share no code with the domain.

export const COURSE_TAPS = { fireOrder: 1, remakeLine: 2 };

const linesOf = ({ orders }) => Object.values(orders).flatMap(order => order.lines);
const isWaiting = line => !line.sentAt && !line.voidedAt && !line.servedAt;
const names =
  (ids = []) =>
  line =>
    [line.id, ...line.joinedIds].some(id => ids.includes(id));

export const courseIntents = ({ pick, odds, newId }, view, order) => ({
  fireOrder: () => ({ id: order.id, course: pick([undefined, undefined, 2]) }),
  remakeLine() {
    const paid = pick(Object.values(view.orders).filter(({ settledAt }) => settledAt));
    const { id, lines } = (odds(0.5) && paid) || order;
    return { id, lineId: pick(lines.filter(line => line.sentAt))?.id, newId: newId(), reason: 'Dropped', qty: pick([1, undefined]) };
  },
});

/** A send takes the waiting lines that it names, a fire one held course, a remake its new line, and paying first takes them all. */
export const idsDueOnTicket = ({ name, input }, order) => {
  const waiting = order.lines.filter(isWaiting);
  const held = waiting.filter(line => line.held);
  const course = input.course ?? Math.min(...held.map(line => line.course ?? 0));
  const due = {
    sendOrder: waiting.filter(names(input.lineIds)),
    fireOrder: held.filter(line => (line.course ?? 0) === course),
    remakeLine: [{ id: input.newId }],
    settleOrder: waiting,
    takePayment: waiting,
  }[name];
  assert(due, `10: ${name} made a ticket`);
  return due.map(line => line.id);
};

/** A send leaves none of the later courses that its waiter saw unsent. */
const checkSend = ({ input }, after) => {
  const left = after.orders[input.id].lines.filter(line => isWaiting(line) && !line.held && names(input.holdLineIds)(line));
  assert.deepEqual(left, [], '15: a send did not hold a later course');
};

/** What a cook must read again: the dish's note, and its order's. */
const checkLateNote = ({ name, input }, [line, order], [earlier, earlierOrder], now) => {
  if (!earlier.sentAt) return assert.equal(line.changedAt, null, '15: a dish was changed before it was sent');
  const isInKitchen = !line.noPrep && !line.servedAt && !line.voidedAt && !order.dispatchedAt;
  if (line.note !== earlier.note || (order.note !== earlierOrder.note && isInKitchen))
    return assert.deepEqual([line.changedAt, line.changeSeenAt, line.changeSeenBy], [now, null, []], `15: ${name} changed a note silently`);
  assert.equal(line.changedAt, earlier.changedAt, `15: ${name} marked a dish as changed`);
  const saw = input.changes ? input.changes.some(({ changedAt }) => changedAt === line.changedAt) : true;
  const isConfirmed = line.changeSeenBy.length > earlier.changeSeenBy.length || (line.changeSeenAt && !earlier.changeSeenAt);
  assert(!isConfirmed || (name === 'acknowledgeVoids' && saw), `15: ${name} confirmed a change that nobody saw`);
};

const checkTicketHeading = (ticket, { orders }) => {
  const tableOf = id => orders[id].tableId ?? orders[id].originTableId;
  const billIds = new Set([ticket.orderId, ...ticket.lines.filter(line => !line.voidedAt).map(line => line.orderId)]);
  const party = [...billIds].filter(id => tableOf(id) === tableOf(ticket.orderId));
  const held = party.flatMap(id => orders[id].lines).filter(line => isWaiting(line) && line.held && !line.noPrep);
  const dishes = lines => lines.map(({ id, qty, course }) => [id, qty, course].join()).sort();
  assert.deepEqual(dishes(ticket.toCome), dishes(held), '15: a ticket is wrong about what is to come');
  for (const { orderId } of ticket.lines.filter(line => !line.voidedAt))
    for (const part of orders[orderId].note?.split(', ') ?? []) assert(ticket.note?.includes(part), "15: a ticket lacks its order's note");
};

export const createCourseBook = () => {
  /** The portions that were thrown away for remakes. */
  const remade = [];
  return {
    remade,
    commit(call, before, after, now) {
      const { name, input } = call;
      const known = new Map(linesOf(before).map(line => [line.id, line]));
      for (const line of linesOf(after)) {
        const earlier = known.get(line.id);
        if (earlier) checkLateNote(call, [line, after.orders[line.orderId]], [earlier, before.orders[earlier.orderId]], now);
        assert(!line.remakeOfId || line.unitPriceMinor === 0, '15: a remake was charged for');
      }
      for (const ticket of Object.values(after.tickets)) checkTicketHeading(ticket, after);
      const isReopened = ({ id, version }) => before.orders[id]?.closedAt && before.orders[id].version !== version;
      if (Object.values(after.orders).some(isReopened))
        assert(['editLine', 'editOrder', 'remakeLine'].includes(name), `6: ${name} edited a closed order`);
      if (name === 'sendOrder') checkSend(call, after);
      if (name !== 'remakeLine') return;
      const first = known.get(input.lineId);
      assert.equal(after.orders[input.id].totalMinor, before.orders[input.id].totalMinor, '15: a remake moved the total');
      if (first.servedAt || (!first.noPrep && first.kitchenStatus !== 'new')) remade.push({ ...first, qty: input.qty ?? first.qty });
    },
  };
};
