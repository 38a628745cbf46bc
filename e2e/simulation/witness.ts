import assert from 'node:assert/strict';
import { COMMAND_NAMES } from '@pos/domain/commands/commandTable';
import { createCourseBook } from './courseRules';
import { checkKitchen } from './kitchenRules';
import { createMeaning } from './meaningRules';
import { checkAgainstMenu, checkSharedGroups, waitedPastItsPrice } from './menuRules';
import { checkBalance, createCashBook } from './moneyRules';
import { checkPortions } from './portionRules';
import { dishesIn, figuresOf, checkOrder, checkParty, checkTables, checkTickets } from './recordRules';

const MAY_SEE = {
  'order.changed': /^orders\.|^bill\./,
  'ticket.changed': /^orders\.|^bill\.|^kitchen\./,
  'stock.changed': /^stock\./,
  'alert.created': /^stock\./,
};

export const maySee = (permissions, type) => !MAY_SEE[type] || permissions.some(permission => MAY_SEE[type].test(permission));

const intentKey = (name, { version: _version, fromVersion: _from, ...intent }) =>
  JSON.stringify([name, intent], ['id', ...Object.keys(intent).sort()]);
const entryIdOf = ({ idempotencyKey }) => idempotencyKey?.split('.')[0];

/** What a write counts as in the tally. */
const kindsOf = ({ name, input, idempotencyKey }, { orders, tickets, menuItems }, now) => {
  const kinds = {
    'bump: one station': name === 'bumpTicket' && input.lineIds?.length < tickets[input.id].lines.length,
    'bump: recall': name !== 'acknowledgeVoids' && input.recall,
    'bump: line was cut':
      name === 'bumpTicket' &&
      input.seenLines?.some(({ id, qty }) => tickets[input.id].lines.some(line => line.id === id && line.qty < qty)),
    'void: one screen': input.screen,
    'send: fired': name === 'sendOrder' && orders[input.id].lines.some(line => line.held && input.lineIds.includes(line.id)),
    'send: held by course': input.holdLineIds?.length > 0,
    'note: late': name === 'editLine' && input.note && orders[input.id].lines.some(line => line.id === input.lineId && line.sentAt),
    'note: confirmed': input.changes,
    'remake: after paying': name === 'remakeLine' && orders[input.id].settledAt,
    'line: options': input.lines?.some(line => line.choiceIds?.length > 0),
    'line: one more': input.lines?.some(line => line.joins),
    'line: open price': input.lines?.some(line => menuItems[line.menuItemId]?.openPrice),
    'line: waited past its price': input.lines?.some(line => waitedPastItsPrice(line, { menuItems }, now)),
    'line: other options': input.choiceIds,
    'menu: sold out by a cook': input.available === false && idempotencyKey,
  };
  return [name, ...Object.keys(kinds).filter(kind => kinds[kind])];
};

const afterEvents = (records, events) =>
  events.reduce(
    (all, { type, list = `${type.split('.')[0]}s`, record }) =>
      list in all ? { ...all, [list]: { ...all[list], [record.id]: record } } : all,
    records
  );

/** Watches a run from outside, keeps what the final checks need, and checks the invariants that hold at every commit. */
export const createWitness = ({ clock, loneWaiter }) => {
  const people = new Map();
  const figuresSeen = new Map();
  const keys = new Map();
  const receivers = new Set();
  const pinTokens = new Set();
  /** By entry id, who had the shared device open when the entry was made. */
  const authors = new Map();
  /** By intent, who had it open when a tap that needs the connection was made. */
  const deciders = new Map();
  let beforeNextCommit = null;

  const now = () => new Date(clock.now()).toISOString();
  const checking =
    check =>
    (...args) => {
      try {
        check(...args);
      } catch (error) {
        witness.fail(error);
      }
    };
  const keyOf = call => {
    const name = `${people.get(call.token)?.user.id}/${call.idempotencyKey}`;
    return keys.get(name) ?? keys.set(name, { effects: 0, refused: false }).get(name);
  };

  const checkAuthor = ({ name, input, token, idempotencyKey, unverified = false }) => {
    if (!pinTokens.has(token)) return;
    const userId = people.get(token).user.id;
    witness.tabletWrites.push({ userId, unverified });
    witness.count(unverified ? 'tablet: unverified' : 'tablet: verified');
    // A tap that waits its turn becomes an entry only later, perhaps under the next person.
    const tappers = [authors.get(entryIdOf({ idempotencyKey })), ...(deciders.get(intentKey(name, input)) ?? [])].filter(Boolean);
    const isTheirs = tappers.some(tapper => tapper.userId === userId && tapper.isVerified !== unverified);
    // Money whose author's token has ended is sent again by whoever chooses to.
    if (COMMAND_NAMES.includes(name) && tappers.length > 0 && !idempotencyKey.includes('.again'))
      assert(isTheirs, `16: ${name} went under another name than its author's`);
  };

  const witness = {
    failure: null,
    /** The server's records as its commits have told them. */
    records: { orders: {}, tickets: {}, tables: {}, menuItems: {}, categories: {}, stations: {}, screens: {} },
    commits: 0,
    /** By entry id. */
    taps: new Map(),
    outcomes: new Map(),
    seenByPerson: new Set(),
    shownEntries: new Map(),
    meaning: createMeaning(),
    courseBook: createCourseBook(),
    cashBook: createCashBook(),
    askedAbout: new Set(),
    /** The ticket that each granted automatic claim was for, by the claim's key. */
    printsWon: new Map(),
    tabletWrites: [],
    tally: {},

    fail: error => void (witness.failure ??= error),
    count: what => void (witness.tally[what] = (witness.tally[what] ?? 0) + 1),
    signedIn: (token, person) => void people.set(token, person),
    personOf: token => people.get(token),
    madeBy: (entryId, actor) => void authors.set(entryId, actor),
    decidedBy(name, intent, actor) {
      const key = intentKey(name, intent);
      deciders.set(key, [...(deciders.get(key) ?? []), actor]);
    },
    beforeNextCommit: run => void (beforeNextCommit = run),
    tapAccepted: (entryId, name, intent) => void witness.taps.set(entryId, { name, intent }),
    shownToPerson(entries) {
      for (const entry of entries) witness.shownEntries.set(entry.id, entry);
      for (const { id, dishes } of entries) for (const seen of [id, ...dishes.map(dish => dish.id)]) witness.seenByPerson.add(seen);
    },
    sawFigures(name, intent, { orders }) {
      const key = intentKey(name, intent);
      figuresSeen.set(key, [...(figuresSeen.get(key) ?? []), figuresOf(orders[intent.id], orders[intent.fromOrderId])]);
    },

    message: checking((token, { events = [] }) => {
      for (const { type } of events) assert(maySee(people.get(token).permissions, type), `8: a device was sent ${type}`);
    }),

    answer: checking((call, { status, body }) => {
      if (call.name === 'signInWithPin' && status === 200) {
        pinTokens.add(body.token);
        people.set(
          body.token,
          [...people.values()].find(({ user }) => user.id === body.user.id)
        );
      }
      // A merge or a split moves the version of the order that it adds to, which a tap made meanwhile has not seen.
      assert(!(loneWaiter && status === 409 && !receivers.has(call.input.id)), `3: a lone waiter or the kitchen met a 409 on ${call.name}`);
      if (!call.idempotencyKey || status === 401) return;
      const entryId = entryIdOf(call);
      witness.outcomes.set(entryId, [...(witness.outcomes.get(entryId) ?? []), status < 300 ? 'accepted' : body.code]);
      // A write that is accepted and commits nothing must have had nothing to do.
      const isIdle = status < 300 && keyOf(call).effects === 0 && !keyOf(call).answered;
      if (isIdle) checkKitchen(call, witness.records, witness.records, now());
      keyOf(call).answered = true;
      if (status < 300) return;
      keyOf(call).refused = true;
      assert.equal(keyOf(call).effects, 0, `2: ${call.name} took effect and was then refused as ${body.code}`);
    }),

    commit: checking((call, { events }) => {
      beforeNextCommit?.();
      witness.commits += 1;
      checkAuthor(call);
      if (call.name === 'mergeOrders') receivers.add(call.input.id);
      if (call.name === 'splitIntoBills') for (const bill of call.input.bills) if (bill.existing) receivers.add(bill.id);
      for (const kind of kindsOf(call, witness.records, now())) witness.count(kind);
      const { records } = witness;
      const { name, input } = call;
      if (call.idempotencyKey) {
        assert.equal(++keyOf(call).effects, 1, `2: one key took effect twice on ${name}`);
        assert(!keyOf(call).refused, `2: ${name} was refused and then took effect`);
      }
      const seen = figuresSeen.get(intentKey(name, input));
      if (seen)
        assert(
          seen.includes(figuresOf(records.orders[input.id], records.orders[input.fromOrderId])),
          `3: ${name} landed on figures that its user had not seen`
        );

      const orders = events.flatMap(({ type, record }) => (type === 'order.changed' ? record : []));
      if (['moveOrder', 'mergeOrders', 'splitOrder', 'splitIntoBills'].includes(name))
        assert.deepEqual(
          dishesIn(orders),
          dishesIn(orders.flatMap(({ id }) => records.orders[id] ?? [])),
          `6: ${name} changed the dishes or their subtotal`
        );
      for (const order of orders) checkOrder(order, records.orders[order.id]);
      for (const order of orders) checkBalance(order, records.orders[order.id]);
      checkAgainstMenu(call, orders, records, now());
      witness.records = afterEvents(records, events);
      witness.meaning.commit(entryIdOf(call), records, witness.records);
      checkSharedGroups(witness.records);
      checkTables(witness.records);
      checkParty(call, records, witness.records);
      checkTickets(witness.records);
      checkPortions(call, records, witness.records, witness.count);
      checkKitchen(call, records, witness.records, now());
      witness.courseBook.commit(call, records, witness.records, now());
      if (input.automatic) witness.printsWon.set(call.idempotencyKey, input.id);
    }),
  };
  return witness;
};
