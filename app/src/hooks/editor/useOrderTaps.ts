import { lineToRaise } from '@pos/domain/orders/cart';
import { dishOf } from '@pos/domain/orders/pricing';
import type { OrderLine } from '@pos/domain/records/order';
import { found, Refusal } from '@pos/domain/refusal';
import { useMemo } from 'react';
import type { Intent } from '../../services/sync/outbox/entry';
import { useEngine } from '../useEngine';
import { useNewId } from '../useStores';
import { useToast } from '../useToast';
import { useReadView } from '../useView';
import type { Draft } from './useDraft';

interface LineChoices {
  qty: number;
  note: string;
  held: boolean;
  choiceIds: string[];
}

export const PLAIN: LineChoices = { qty: 1, note: '', held: false, choiceIds: [] };

export const choicesOf = ({ qty, note, held, options }: OrderLine): LineChoices => ({
  qty,
  note,
  held,
  choiceIds: options.map(({ id }) => id),
});

/** The editor's changes that can wait for the connection. The first two reject when refused, for a form to show; the rest show a toast. */
export interface OrderTaps {
  add(itemId: string, choices: LineChoices): Promise<void>;
  change(line: OrderLine, choices: LineChoices): Promise<void>;
  addOne(itemId: string, choices?: Partial<LineChoices>): void;
  setQty(line: OrderLine, qty: number): void;
  setGuests(guests: number): void;
  send(lines?: readonly OrderLine[]): void;
  serve(line: OrderLine, served: boolean): void;
}

/** Each tap reads the view as it then stands, so these never change and repaint nothing. */
export const useOrderTaps = (id: string, draft: Draft | undefined): OrderTaps => {
  const engine = useEngine();
  const readView = useReadView();
  const newId = useNewId();
  const { showError } = useToast();

  return useMemo(() => {
    const create = async (first: Pick<Intent<'createOrder'>, 'lines' | 'guests'>): Promise<void> =>
      engine.queue('createOrder', { id, ...found(draft), ...first });
    const add: OrderTaps['add'] = async (menuItemId, choices) => {
      const { orders, menuItems } = readView();
      const order = orders[id];
      const item = found(menuItems[menuItemId]);
      const line = { id: newId(), menuItemId, ...choices };
      if (!order) return create({ lines: [line] });
      const same = lineToRaise(order, dishOf(item, undefined, line), choices);
      return same
        ? engine.queue('editLine', { id, lineId: same.id, qty: same.qty + choices.qty })
        : engine.queue('addLines', { id, lines: [line] });
    };
    return {
      add,
      change(line, choices) {
        const before = choicesOf(line);
        // Only what was changed is sent, so that a note can be added after one of the line's choices has left the menu.
        const changes = Object.entries(choices).filter(([field, value]) => String(value) !== String(before[field as keyof LineChoices]));
        return changes.length ? engine.queue('editLine', { id, lineId: line.id, ...Object.fromEntries(changes) }) : Promise.resolve();
      },
      addOne: (itemId, choices) => void add(itemId, { ...PLAIN, ...choices, qty: 1 }).catch(showError),
      setQty: ({ id: lineId }, qty) =>
        void (qty > 0 ? engine.queue('editLine', { id, lineId, qty }) : engine.queue('removeLine', { id, lineId })).catch(showError),
      setGuests: guests => void (readView().orders[id] ? engine.queue('editOrder', { id, guests }) : create({ guests })).catch(showError),
      send(lines) {
        if (!readView().orders[id]) return showError(new Refusal('nothing_to_send'));
        engine.queue('sendOrder', { id, lineIds: lines?.map(line => line.id) }).catch(showError);
      },
      serve: (line, served) => void engine.queue('serveLines', { id, lineIds: [line.id], served }).catch(showError),
    };
  }, [engine, readView, newId, showError, id, draft]);
};
