import type { NewLine } from '@pos/domain/commands/addLines';
import { choicesOf, type LineChoices } from '@pos/domain/commands/unsentLines';
import { lineToJoin, roundToRepeat } from '@pos/domain/orders/cart';
import { courseOfItem } from '@pos/domain/orders/courses';
import { dishOf } from '@pos/domain/orders/pricing';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { found, Refusal } from '@pos/domain/refusal';
import type { Engine } from '../sync/engine';
import type { Intent } from '../sync/outbox/entry';
import type { View } from '../sync/replica/view';

/** An order that is not written yet. Its first line or guest count creates it, so an abandoned one leaves no trace and uses no number. */
export type Draft = Pick<Order, 'type'> & Partial<Pick<Order, 'tableId' | 'customerName' | 'customerPhone' | 'deliveryAddress'>>;

export const PLAIN: LineChoices = { qty: 1, note: '', held: false, course: null, seat: null, choiceIds: [] };

/** What a waiter does to an order, each as the command that keeps its meaning while it waits. All reject when refused. */
export interface OrderTaps {
  add(itemId: string, choices?: Partial<LineChoices>): Promise<void>;
  /** One more like a line, on that line for as long as it is unsent. */
  oneMore(line: OrderLine): Promise<void>;
  oneFewer(line: OrderLine): Promise<void>;
  /** `seen` is the line as the person last saw it. Only what differs from it is written, and never over a change since. */
  change(seen: OrderLine, choices: Partial<LineChoices>): Promise<void>;
  remove(seen: OrderLine): Promise<void>;
  setGuests(guests: number): Promise<void>;
  setNote(note: string | null): Promise<void>;
  /** With no lines named, it sends and holds by course. */
  send(lines?: readonly OrderLine[], holding?: readonly OrderLine[]): Promise<void>;
  /** Adds the last drinks again, unsent. One that has sold out does not stop the others. */
  repeatRound(): Promise<void>;
  /** Makes lines that were kept out of the kitchen unsent again. */
  putBack(lines: readonly OrderLine[]): Promise<void>;
  serve(line: OrderLine, served: boolean): Promise<void>;
}

interface Editing {
  engine: Engine;
  newId(): string;
  orderId: string;
  draft?: Draft;
}

const differing = (from: LineChoices, choices: Partial<LineChoices>): (keyof LineChoices)[] =>
  (Object.keys(choices) as (keyof LineChoices)[]).filter(field => String(choices[field]) !== String(from[field]));

/** Each tap reads the view as it then stands, so a screen can keep these for as long as it is open. */
export const createOrderTaps = ({ engine, newId, orderId: id, draft }: Editing): OrderTaps => {
  const view = (): View => engine.store.getState().view as View;

  const now = (): string => new Date(engine.now()).toISOString();

  const isTimed = (menuItemId: string): boolean => Boolean(view().menuItems[menuItemId]?.timedPrices.length);

  /** A dish with timed prices carries the time of its tap, so that waiting offline does not change its price. */
  const newLine = (menuItemId: string): Pick<NewLine, 'id' | 'menuItemId' | 'addedAt'> => ({
    id: newId(),
    menuItemId,
    ...(isTimed(menuItemId) && { addedAt: now() }),
  });

  const create = (first: Pick<Intent<'createOrder'>, 'lines' | 'guests'>): Promise<void> =>
    engine.queue('createOrder', { id, ...found(draft), ...first });

  const refuseIfChanged = (seen: OrderLine, fields: readonly (keyof LineChoices)[]): void => {
    const line = view().orders[id]?.lines.find(({ id: lineId }) => lineId === seen.id) ?? seen;
    if (differing(choicesOf(seen), choicesOf(line)).some(field => fields.includes(field))) throw new Refusal('stale_version');
  };

  const change: OrderTaps['change'] = async (seen, choices) => {
    const fields = differing(choicesOf(seen), choices);
    if (fields.length === 0) return;
    refuseIfChanged(seen, fields);
    await engine.queue('editLine', { id, lineId: seen.id, ...Object.fromEntries(fields.map(field => [field, choices[field]])) });
  };

  const remove: OrderTaps['remove'] = async seen => {
    refuseIfChanged(seen, ['qty', 'note']);
    await engine.queue('removeLine', { id, lineId: seen.id });
  };

  const add: OrderTaps['add'] = async (menuItemId, choices) => {
    const { orders, menuItems, categories, restaurant } = view();
    const item = found(menuItems[menuItemId]);
    const line = { ...newLine(menuItemId), ...PLAIN, course: courseOfItem(item, categories[item.categoryId]), ...choices };
    const order = orders[id];
    if (!order) return create({ lines: [line] });
    const time = { at: line.addedAt ?? now(), timeZone: restaurant.timeZone };
    const joins = lineToJoin(order, { ...dishOf(item, undefined, line, time), ...line })?.id;
    await engine.queue('addLines', { id, lines: [{ ...line, joins }] });
  };

  return {
    change,
    remove,
    add,
    oneMore(line) {
      const like = { ...choicesOf(line), qty: 1 };
      // A line that is named keeps its price, which would let a happy hour go on after its end.
      if (isTimed(line.menuItemId)) return add(line.menuItemId, like);
      return engine.queue('addLines', { id, lines: [{ ...like, ...newLine(line.menuItemId), joins: line.id }] });
    },
    oneFewer: line => (line.qty > 1 ? change(line, { qty: line.qty - 1 }) : remove(line)),
    setGuests: async guests => (view().orders[id] ? engine.queue('editOrder', { id, guests }) : create({ guests })),
    setNote: note => engine.queue('editOrder', { id, note }),
    async repeatRound() {
      await Promise.all(roundToRepeat(found(view().orders[id])).map(line => add(line.menuItemId, choicesOf(line))));
    },
    async send(lines, holding) {
      if (!view().orders[id]) throw new Refusal('nothing_to_send');
      await engine.queue('sendOrder', { id, lineIds: lines?.map(line => line.id), holdLineIds: holding?.map(line => line.id) });
    },
    putBack: lines => engine.queue('skipKitchen', { id, lineIds: lines.map(line => line.id), skipped: false }),
    serve: (line, served) => engine.queue('serveLines', { id, lineIds: [line.id], served }),
  };
};
