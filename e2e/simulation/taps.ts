import { finishMove, recallMove, stepMove, tapFor } from '@pos/domain/kitchen/bumps';
import { linesAt, viewpointAt } from '@pos/domain/kitchen/stations';
import { linesIn, unvoidedLines } from '@pos/domain/orders/lines';
import { nameLines } from '@pos/domain/orders/namedLines';
import { Refusal } from '@pos/domain/refusal';
import { NoAnswer } from '../../app/src/services/api/apiClient';
import { needsConnection } from '../../app/src/services/sync/outbox/entry';
import { courseIntents, COURSE_TAPS } from './courseRules';
import { moneyIntents, MONEY_TAPS } from './moneyRules';
import { tapInEditor } from './editorTaps';

const ids = records => records.map(({ id }) => id);

/** Each gives the intent of one command from what a device shows, with anything missing left for the engine to refuse. */
const intents = ({ chance, items }, view, order, stationId) => {
  const { pick, some, odds, between, newId } = chance;
  const { id } = order;
  const choose = ({ choices, minChoices }) => ids(minChoices && odds(0.95) ? [pick(choices)] : choices.filter(() => odds(0.3)));
  const dish = (item = pick(items)) => ({
    menuItemId: item.id,
    choiceIds: item.optionGroups.flatMap(choose),
    openPriceMinor: item.openPrice && odds(0.97) ? between(0, 2999) : undefined,
  });
  const newLines = () =>
    Array.from({ length: between(1, 3) }, () => ({
      id: newId(),
      ...dish(),
      qty: between(1, 4),
      held: odds(0.15),
      seat: pick([undefined, 1, 2]),
    }));
  const unsent = pick(linesIn(order, 'unsent', 'held'));
  const otherChoices = () => ({ choiceIds: dish(items.find(item => item.id === unsent?.menuItemId)).choiceIds });
  const table = pick(Object.values(view.tables));
  const ticket = pick(Object.values(view.tickets)) ?? { lines: [] };
  const step = () => (odds(0.2) ? { status: pick(['new', 'preparing']), recall: true } : { status: pick(['preparing', 'ready', 'ready']) });
  const viewpoint = viewpointAt(stationId, view.stations);
  const own = shown => linesAt(shown, viewpoint);
  const stationStep = () => {
    const move = pick([recallMove, finishMove, finishMove, stepMove])(ticket, viewpoint);
    return move && move.does !== 'acknowledge' && tapFor(move, viewpoint).intent;
  };
  // What a screen sends that has not yet heard of a split or a part void.
  const bumpFromBeforeCut = () => {
    const cut = pick(Object.values(view.tickets).flatMap(({ lines }) => lines.filter(line => line.cutFromId)));
    return cut && { id: cut.ticketId, ...step(), ...nameLines([{ id: cut.cutFromId, qty: cut.qtyBeforeCut }]) };
  };
  const struck = pick(Object.values(view.tickets).filter(({ lines }) => lines.some(line => line.voidedAt))) ?? { lines: [] };
  const confirmationOfChange = () => {
    const changed = pick(Object.values(view.tickets).filter(({ lines }) => lines.some(line => line.changedAt && !line.changeSeenAt)));
    const move = changed && finishMove(changed, viewpoint);
    return move?.does === 'acknowledge' && { id: changed.id, ...tapFor(move, viewpoint).intent };
  };
  const delivery = { type: 'delivery', customerName: 'Kim', customerPhone: '555 0100', deliveryAddress: '1 Main St' };
  return {
    createOrder: () => ({
      id: newId(),
      lines: odds(0.9) ? newLines() : [],
      ...(odds(0.7) ? { type: 'dine_in', tableId: table.id } : odds(0.5) ? delivery : { type: 'takeaway' }),
    }),
    addLines: () => ({ id, lines: newLines() }),
    editLine: () => ({
      id,
      lineId: unsent?.id,
      ...pick([
        { qty: between(1, 9) },
        { note: newId() },
        { held: odds(0.5) },
        { course: pick([null, 1, 3]) },
        otherChoices(),
        { openPriceMinor: between(0, 2999) },
      ]),
    }),
    removeLine: () => ({ id, lineId: unsent?.id }),
    editOrder: () => ({
      id,
      ...(odds(0.7)
        ? pick([{ guests: between(1, 8) }, { note: newId().slice(-8) }])
        : pick([delivery, { type: 'takeaway' }, { type: 'dine_in', tableId: table.id }])),
    }),
    sendOrder: () => ({ id, lineIds: ids(odds(0.25) ? linesIn(order, 'held', 'unsent') : linesIn(order, 'unsent')) }),
    skipKitchen: () => ({ id, lineIds: ids(some(order.lines)), skipped: odds(0.5) }),
    serveLines: () => ({ id, served: odds(0.85), early: odds(0.2) }),
    printBill: () => ({ id }),
    discountOrder: () => ({ id, ...(odds(0.5) ? { discountPct: pick([10, 12.5, 100]) } : { discountMinor: between(0, 400) }) }),
    voidLine: () => ({
      id,
      lineId: pick(unvoidedLines(order))?.id,
      reason: 'Dropped',
      made: pick([true, false, undefined]),
      qty: pick([1, undefined]),
    }),
    discountLine: () => ({
      id,
      lineId: pick(unvoidedLines(order))?.id,
      reason: 'Birthday',
      qty: pick([1, undefined]),
      discountPct: pick([0, 50, 100]),
    }),
    waiveCharge: () => ({ id, chargeId: pick(order.charges ?? [])?.id, waived: odds(0.7) }),
    cancelOrder: () => ({ id, reason: 'Left' }),
    stepDelivery: () =>
      order.dispatchedAt && odds(0.25)
        ? { id, status: order.status, undo: true }
        : { id, status: order.dispatchedAt ? 'delivered' : 'out_for_delivery', early: odds(0.5) },
    moveOrder: () => ({ id, tableId: table.id, oneBill: pick([true, false, undefined]) }),
    mergeOrders: () => ({
      id,
      fromOrderId: pick(Object.values(view.orders).filter(other => !other.closedAt && other.id !== id))?.id,
      oneBill: pick([true, false, undefined]),
    }),
    splitOrder: () => ({
      id,
      newOrderId: newId(),
      tableId: odds(0.2) ? table.id : null,
      lines: some(unvoidedLines(order)).map(line => ({ id: line.id, qty: between(1, line.qty) })),
    }),
    splitIntoBills: () => {
      const open = pick(Object.values(view.orders).filter(other => !other.closedAt && other.id !== id));
      const places = [{ id: newId() }, { id: newId(), tableId: odds(0.3) ? table.id : null }, open && { id: open.id, existing: true }];
      const part = place => ({ ...place, lines: unvoidedLines(order).length ? [{ id: pick(unvoidedLines(order)).id, qty: 1 }] : [] });
      return { id, bills: some(places.filter(Boolean)).map(part) };
    },
    ...courseIntents(chance, view, order),
    ...moneyIntents(chance, view, order),
    settleOrder: () => ({
      id,
      sendUnsent: odds(0.8),
      payments: [{ id: newId(), method: pick(['cash', 'card']), amountMinor: Math.max(1, order.dueMinor) + pick([0, 0, 0, 150, -1]) }],
    }),
    bumpTicket: () =>
      (odds(0.4) && bumpFromBeforeCut()) || {
        id: ticket.id,
        ...((odds(0.7) && stationStep()) || { ...step(), from: pick([undefined, 'preparing', 'ready']) }),
      },
    bumpTicketLine: () => ({ id: pick(ticket.lines)?.id, ...step() }),
    acknowledgeVoids: () =>
      (odds(0.5) && confirmationOfChange()) || {
        id: struck.id,
        ...(odds(0.8) && { lineIds: ids(own(struck)), screen: stationId ?? 'pass', recall: odds(0.2) }),
      },
    rushTicket: () => ({ id: ticket.id, rush: !ticket.rush }),
    markTicketShown: () => ({ id: ticket.id, lineIds: odds(0.8) ? ids(own(ticket)) : undefined }),
  };
};

export const WAITER_TAPS = {
  createOrder: 5,
  addLines: 4,
  editLine: 3,
  removeLine: 2,
  editOrder: 1,
  sendOrder: 7,
  skipKitchen: 1,
  serveLines: 2,
  printBill: 1,
  rushTicket: 1,
  discountOrder: 2,
  discountLine: 1,
  waiveCharge: 1,
  voidLine: 2,
  cancelOrder: 1,
  stepDelivery: 1,
  moveOrder: 2,
  mergeOrders: 2,
  splitOrder: 2,
  splitIntoBills: 3,
  settleOrder: 2,
  ...COURSE_TAPS,
  ...MONEY_TAPS,
};
export const COOK_TAPS = { bumpTicket: 6, bumpTicketLine: 3, acknowledgeVoids: 2, rushTicket: 1, markTicketShown: 1 };

/** A refusal or a missing network is a fair answer to a tap. Anything else is a fault. */
const unlessRefused = run => error => error instanceof Refusal || error instanceof NoAnswer || run.witness.fail(error);

/** What a cook does outside the outbox: reports the screen as open, prints a ticket by hand, sells a dish out, or puts one back. */
const callFromKitchen = async ({ chance, items, printers }, { engine, stationId }, view) => {
  if (chance.odds(0.4)) return engine.call('reportKitchenScreen', { screenId: `screen-at-${stationId}`, stationId });
  const ticket = chance.pick(Object.values(view.tickets));
  if (ticket && chance.odds(0.5)) return printers.print((await engine.call('claimTicketPrint', { id: ticket.id })).ticket);
  const soldOut = Object.values(view.menuItems).find(item => !item.available);
  await engine.call('updateMenuItem', { id: (soldOut ?? chance.pick(items)).id, available: Boolean(soldOut) });
};

export const tap = (run, device) => {
  const { chance, witness } = run;
  const { engine } = device;
  const view = device.view();
  if (!view) return;
  const open = Object.values(view.orders).filter(order => !order.closedAt);
  if (!open.some(({ id }) => id === device.editing?.orderId) || chance.odds(0.25)) device.edit(chance.pick(open)?.id);
  const order = view.orders[device.editing?.orderId];
  if (chance.odds(0.15)) device.edit(null);

  const inKitchen =
    view.grants.permissions.includes('kitchen.update') && (!view.grants.permissions.includes('orders.create') || chance.odds(0.3));
  if (inKitchen && chance.odds(0.15)) return void callFromKitchen(run, device, view).catch(unlessRefused(run));
  if (!inKitchen && order && chance.odds(0.35)) return void tapInEditor(run, device, order).catch(unlessRefused(run));
  const isReadyToGo = order?.type === 'delivery' && ['ready', 'out_for_delivery'].includes(order.status);
  const name = inKitchen
    ? chance.weighted(COOK_TAPS)
    : !order
      ? 'createOrder'
      : isReadyToGo
        ? 'stepDelivery'
        : chance.weighted(WAITER_TAPS);
  const intent = intents(run, view, order ?? { lines: [] }, device.stationId)[name]();
  if (name === 'createOrder') device.edit(intent.id);

  // The bill takes no second payment while it reads "Checking payment".
  if (name === 'takePayment' && view.unconfirmed[intent.id]?.settling) return;
  if (name === 'takePayment') return void witness.cashBook.follow(intent, device, engine.perform(name, intent)).catch(witness.fail);
  if (needsConnection({ name })) {
    witness.decidedBy(name, intent, device.shared?.crew.getState().acting);
    if (!(name in MONEY_TAPS)) witness.sawFigures(name, intent, view);
    return void engine.perform(name, intent).catch(unlessRefused(run));
  }
  device.firstId = null;
  const queued = engine.queue(name, intent);
  const entryId = device.firstId;
  queued.then(() => entryId && witness.tapAccepted(entryId, name, intent), unlessRefused(run));
};

/** What a person does about one order's work that did not go by itself. */
export const recover = (run, device, how = run.chance.pick(['retry', 'retry', 'startNewOrder', 'doNotSend', 'discard'])) => {
  const parked = device.view()?.outbox.filter(({ status }) => status !== 'waiting') ?? [];
  const chosen = run.chance.pick(parked);
  const entries = parked.filter(({ orderId, status }) => orderId === chosen.orderId && status === chosen.status);
  if (entries.length === 0) return;
  run.witness.shownToPerson(entries);
  run.witness.count(`${how}: ${chosen.status}`);
  device.firstId = null;
  device.engine.recovery[how](ids(entries)).catch(unlessRefused(run));
  if (how === 'retry' && device.firstId) run.witness.meaning.triedAgain(device.firstId, entries);
};
