import { nextCourseOf } from '@pos/domain/orders/courses';
import { linesIn } from '@pos/domain/orders/lines';
import { createOrderTaps } from '../../app/src/services/orders/orderTaps';

/** What a waiter does in the editor, through the functions that its screen calls. Each gives what was meant, and the tap. */
const editorTaps = ({ chance, items }, device, order) => {
  const taps = createOrderTaps({ engine: device.engine, newId: chance.newId, orderId: order.id });
  const line = chance.pick(linesIn(order, 'unsent', 'held'));
  const item = chance.pick(items.filter(({ optionGroups }) => optionGroups.length === 0));
  const seen = device.sheet?.orderId === order.id ? device.sheet : undefined;
  const typed = chance.pick([{ note: chance.newId() }, { note: chance.newId() }, { qty: chance.between(1, 6) }]);
  const cooking = chance.pick(linesIn(order, 'sent', 'preparing', 'ready'));
  const late = chance.pick([{ note: chance.newId() }, { note: chance.newId() }, { seat: chance.between(1, 4) }]);
  const next = nextCourseOf(order);
  return {
    dish: [{ more: item.id }, () => taps.add(item.id, { seat: chance.pick([null, 1]) })],
    plus: line && [{ more: line.menuItemId }, () => taps.oneMore(line)],
    minus: line && [{ seen: line }, () => taps.oneFewer(line)],
    // The sheet stays open across whatever colleagues do until the next save.
    openSheet: line && [{}, async () => void (device.sheet = line)],
    saveSheet: seen && [{ seen, note: typed.note }, () => taps.change(seen, typed).finally(() => (device.sheet = null))],
    send: [{ sent: linesIn(order, 'unsent') }, () => taps.send()],
    fire: next && [{ sent: next.lines }, () => taps.send(next.lines)],
    lateEdit: cooking && [{ seen: cooking }, () => taps.change(cooking, late)],
  };
};

const WEIGHTS = { dish: 4, plus: 3, minus: 2, openSheet: 3, saveSheet: 4, send: 4, fire: 2, lateEdit: 4 };

export const tapInEditor = (run, device, order) => {
  const [meant, tap] = editorTaps(run, device, order)[run.chance.weighted(WEIGHTS)] ?? [];
  if (!tap) return Promise.resolve();
  device.firstId = null;
  const done = tap();
  const entryId = device.firstId;
  if (entryId) run.witness.meaning.tapped(entryId, meant);
  return done.then(() => entryId && run.witness.meaning.taken(entryId));
};
