import { expect, line, newId, PHONE, test } from './fixtures';
import { button } from './steps/buttons';
import { screensFetched } from './steps/navigation';
import { addDish, cart, cartLine, dish, openLine, send, showCart } from './steps/ordering';

// Two waiters on one order. A has a tablet, and B a phone whose Wi-Fi can fail.

const twoWaiters = async ({ place, device, link }, lines) => {
  const table = await place.addTable('T1');
  const order = await place.openOrder(lines, { type: 'dine_in', tableId: table.id });
  const a = await device(place.owner, `orders/${order.id}`);
  const b = await device(await place.hire('Cashier'), `orders/${order.id}`, { ...PHONE, origin: link.origin });
  await Promise.all([screensFetched(a), screensFetched(b)]);
  const stored = async (id = order.id) =>
    (await place.owner.call('getOrder', { id })).lines.map(({ qty, nameSnapshot, note, sentAt }) => [
      qty,
      nameSnapshot,
      note,
      Boolean(sentAt),
    ]);
  return { a, b, order, stored };
};

const noteField = page => page.getByRole('dialog').getByRole('textbox', { name: 'Note' });
const save = page => button(page.getByRole('dialog'), 'Save').click();

const writeNote = async (page, name, note) => {
  await openLine(page, name);
  await noteField(page).fill(note);
  await save(page);
  await expect(page.getByRole('dialog')).toBeHidden();
};

test('taps on one dish add up over a stalled link, and make a new line once it has been sent', async ({ place, device, link }) => {
  const { a, b, stored } = await twoWaiters({ place, device, link }, [line(await place.addItem('Wine', 700))]);
  link.swallow();
  await addDish(b, 'Wine');
  await addDish(a, 'Wine', 2);
  await expect.poll(stored).toEqual([[3, 'Wine', '', false]]);
  link.restore();
  await expect(cartLine(a, '4 × Wine')).toBeVisible();
  await expect(dish(b, 'Wine')).toHaveAccessibleName(/4 to send/);

  link.drop();
  await addDish(b, 'Wine');
  await send(a);
  await expect.poll(stored).toEqual([[4, 'Wine', '', true]]);
  link.restore();
  await expect.poll(stored).toEqual([
    [4, 'Wine', '', true],
    [1, 'Wine', '', false],
  ]);
});

test("an open sheet shows a colleague's note before it saves, and leaves their quantity alone", async ({ place, device, link }) => {
  const { a, b, stored } = await twoWaiters({ place, device, link }, [line(await place.addItem('Beer', 500), 2)]);
  await openLine(b, '2 × Beer');
  await noteField(b).fill('Cold glass');
  await addDish(a, 'Beer', 2);
  await writeNote(a, '4 × Beer', 'NUT ALLERGY');
  await expect(b.getByRole('dialog')).toContainText('NUT ALLERGY');
  await save(b);
  await expect(b.getByRole('dialog')).toBeVisible();
  await noteField(b).fill('NUT ALLERGY, cold glass');
  await save(b);
  await expect.poll(stored).toEqual([[4, 'Beer', 'NUT ALLERGY, cold glass', false]]);
});

test('an offline note, dish and send survive a raised quantity, a new price and a merge', async ({ place, device, link }) => {
  const [steak, pie] = [await place.addItem('Steak', 2000), await place.addItem('Pie', 900)];
  const { a, b, order, stored } = await twoWaiters({ place, device, link }, [line(steak)]);
  link.drop();
  await writeNote(b, '1 × Steak', 'NUT ALLERGY');
  await addDish(b, 'Pie');
  await send(b);

  await addDish(a, 'Steak');
  await expect.poll(stored).toEqual([[2, 'Steak', '', false]]);
  await place.owner.call('updateMenuItem', { id: pie.id, priceMinor: 1000 });
  const other = await place.owner.call('createOrder', { id: newId(), type: 'dine_in', tableId: (await place.addTable('T2')).id });
  await place.owner.call('mergeOrders', { id: other.id, version: other.version, fromOrderId: order.id, fromVersion: order.version + 1 });
  link.restore();
  await expect
    .poll(() => stored(other.id))
    .toEqual([
      [2, 'Steak', 'NUT ALLERGY', true],
      [1, 'Pie', '', true],
    ]);
  await expect(b.getByRole('heading', { name: 'T2' })).toBeVisible();
  await button(b, 'A price has changed').click();
  await expect(b.getByText('Pie: $10.00, not $9.00')).toBeVisible();
});

test('a send waits for its refused note, and Try again keeps both notes', async ({ place, device, link }) => {
  const { a, b, stored } = await twoWaiters({ place, device, link }, [line(await place.addItem('Steak', 2000))]);
  link.drop();
  await writeNote(b, '1 × Steak', 'Rare');
  await send(b);
  await writeNote(a, '1 × Steak', 'NUT ALLERGY');
  await expect.poll(stored).toEqual([[1, 'Steak', 'NUT ALLERGY', false]]);
  link.restore();
  await button(b, '1 change not saved').click();
  await expect(b.getByText('It now reads: 1 × Steak · NUT ALLERGY')).toBeVisible();
  await button(b, 'Try again').click();
  await expect.poll(stored).toEqual([[1, 'Steak', 'NUT ALLERGY, Rare', true]]);
});

test('Do not send keeps an overdue dish out of the next send', async ({ place, device, link }) => {
  const [steak] = [await place.addItem('Steak', 2000), await place.addItem('Coffee', 300)];
  const { b, order, stored } = await twoWaiters({ place, device, link }, [line(steak)]);
  link.drop();
  await send(b);
  await expect(button(b, 'Offline – 1 change waiting')).toBeVisible();
  // The send is made 16 minutes older where it is stored, and the app started again.
  await b.evaluate(() => {
    for (const key of Object.keys(localStorage).filter(name => name.startsWith('pos/outbox/'))) {
      const entry = JSON.parse(localStorage[key]);
      localStorage[key] = JSON.stringify({ ...entry, tappedAt: entry.tappedAt - 16 * 60_000 });
    }
  });
  await b.goto('about:blank');
  link.restore();
  await b.goto(`orders/${order.id}`);
  await button(b, 'Still send to the kitchen?').click();
  await button(b, 'Do not send').click();
  await b.goBack();
  await addDish(b, 'Coffee');
  await send(b);
  await expect.poll(stored).toEqual([
    [1, 'Steak', '', false],
    [1, 'Coffee', '', true],
  ]);
  await showCart(b);
  await expect(cart(b)).toContainText('Not for the kitchen');
});
