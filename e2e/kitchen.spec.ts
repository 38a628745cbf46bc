import AxeBuilder from '@axe-core/playwright';
import { expect, line, PHONE, test, TV } from './fixtures';
import { button } from './steps/buttons';
import { faultyLink } from './steps/faultyLink';
import {
  acknowledgeVoid,
  chooseStation,
  markReady,
  openTicketOptions,
  recallTicket,
  sellOut,
  ticketCard,
  ticketLine,
} from './steps/kitchen';
import { addDish, cart, dish, orderStatus, send, showCart } from './steps/ordering';
import { openTable } from './steps/tables';

const sendFor = async (place, customerName, ...lines) => place.edit('sendOrder', await place.openOrder(lines, { customerName }));
const labelsOn = page => page.getByRole('article').evaluateAll(cards => cards.map(card => card.ariaLabel));
const statusesIn = async place => (await place.snapshot()).tickets.map(({ lines }) => lines.map(({ status }) => status).join(' '));

test('one ticket goes from a waiter through two stations and the pass, and back', async ({ place, device }) => {
  const stationId = async name => (await place.owner.call('createStation', { name })).id;
  await place.addItem('Steak', 2000, { stationId: await stationId('Grill') });
  await place.addItem('Mojito', 900, { stationId: await stationId('Bar') });
  await place.addTable('T1');
  const cook = await place.hire('Kitchen');
  const waiter = await device(await place.hire('Cashier'), 'tables', PHONE);
  const [grill, bar, pass] = [await device(cook, 'kitchen'), await device(cook, 'kitchen', PHONE), await device(cook, 'kitchen', TV)];
  await chooseStation(grill, 'Grill');
  await chooseStation(bar, 'Bar');

  await openTable(waiter, 'T1');
  await addDish(waiter, 'Steak', 2);
  await addDish(waiter, 'Mojito');
  await sellOut(grill, 'Steak');
  await expect(dish(waiter, 'Steak')).toContainText('Sold out');
  await send(waiter);
  await button(waiter, 'Send anyway').click();
  await expect(ticketLine(grill, 'T1', 'Steak')).toHaveAccessibleName('2 × Steak, New');
  await expect(ticketCard(bar, 'T1')).toContainText('Also: Grill 2');
  await expect(ticketLine(bar, 'T1', 'Steak')).toBeHidden();
  await showCart(waiter);
  await expect(cart(waiter)).toContainText('On the kitchen screen');

  await markReady(bar, 'T1');
  await expect(ticketCard(pass, 'T1')).toContainText('Waiting on Grill');
  await expect(ticketCard(grill, 'T1')).toContainText('The rest is ready');
  await markReady(grill, 'T1');
  await expect(orderStatus(waiter)).toContainText('Ready');
  await expect(ticketCard(pass, 'T1')).toBeHidden();

  await recallTicket(grill, 'T1');
  await expect(orderStatus(waiter)).toContainText('Sent');
  await expect(ticketCard(pass, 'T1')).toContainText('Waiting on Grill');
});

test('a double tap finishes one ticket, and a bump bar works the rest', async ({ place, device }) => {
  const [pie, tea] = [await place.addItem('Pie', 900), await place.addItem('Tea', 200)];
  for (const name of ['Ana', 'Ben', 'Cy']) await sendFor(place, name, line(pie), line(tea));
  const page = await device(place.owner, 'kitchen');
  await page.getByRole('button', { name: 'Ready: Ana' }).dblclick();
  await expect.poll(() => labelsOn(page)).toEqual(['Ben', 'Cy']);
  expect(await statusesIn(place)).toEqual(['ready ready', 'new new', 'new new']);

  // The button that was last clicked must not take the bump bar's Enter.
  await page.getByRole('button', { name: 'Lists' }).click();
  const press = async (...keys) => {
    for (const key of keys) await page.keyboard.press(key);
  };
  await press('2', 'ArrowDown', 'ArrowDown', 'Space', 'ArrowLeft', 'Enter');
  await expect.poll(() => statusesIn(place)).toEqual(['ready ready', 'ready ready', 'new preparing']);
  await press('Backspace', 'r');
  await expect.poll(() => statusesIn(place)).toEqual(['preparing preparing', 'new new', 'new preparing']);
});

test('a kitchen whose link swallows traffic says so, the waiter is told, and it catches up with sound', async ({
  place,
  device,
  server,
}) => {
  const pie = await place.addItem('Pie', 900);
  const link = await faultyLink(server.url);
  const kitchen = await device(await place.hire('Kitchen'), 'kitchen', { origin: link.origin });
  const waiter = await device(place.owner, 'more', PHONE);
  await kitchen.evaluate(() => {
    const { start } = AudioBufferSourceNode.prototype;
    globalThis.soundSeconds = [];
    AudioBufferSourceNode.prototype.start = function () {
      globalThis.soundSeconds.push(this.buffer.duration.toFixed(2));
      start.call(this);
    };
  });
  const sounds = () => kitchen.evaluate(() => globalThis.soundSeconds);
  await kitchen.getByRole('heading', { name: 'Kitchen' }).click();
  await expect(kitchen.getByText('turn sound on')).toBeHidden();
  const first = await sendFor(place, 'Zoe', line(pie));
  await expect.poll(sounds).toEqual(['0.71']);
  await expect.poll(async () => (await place.snapshot()).tickets[0].shownAt).not.toBeNull();

  link.swallow();
  for (const name of ['Ana', 'Ben', 'Cy']) await sendFor(place, name, line(pie));
  await place.edit('cancelOrder', first, { reason: 'Left' });
  await expect(waiter.getByText(/^No kitchen screen has shown Ana/)).toBeVisible();
  await expect(kitchen.getByRole('alert').filter({ hasText: 'Not live' })).toBeVisible();

  link.restore();
  await expect.poll(() => labelsOn(kitchen), { timeout: 60_000 }).toEqual(['Zoe', 'Ana', 'Ben', 'Cy']);
  await expect(ticketCard(kitchen, 'Ana')).not.toContainText(/0:0\d/);
  await expect(ticketCard(kitchen, 'Zoe')).toContainText('Cancelled');
  await expect.poll(sounds).toEqual(['0.71', '0.63']);
  await acknowledgeVoid(kitchen, 'Zoe');
  await expect(ticketCard(kitchen, 'Zoe')).toBeHidden();
  await link.close();
});

test('two tabs on plain http print a ticket once between them, and a second copy is marked', async ({ place, device, server }) => {
  const pie = await place.addItem('<b>Pie</b>', 900);
  const first = await device(place.owner, 'kitchen', { origin: server.url.replace('127.0.0.1', 'pos.test') });
  const pages = [];
  await first
    .context()
    .exposeFunction('printed', (text, widthPx) => pages.push([text.replace(/\s+/g, ' '), Math.round((widthPx / 96) * 25.4)]));
  await first.context().addInitScript(() => (window.print = () => window.printed(document.body.textContent, document.body.offsetWidth)));
  await first.getByRole('button', { name: 'This screen' }).click();
  await expect(first.getByText('cannot keep the screen awake')).toBeVisible();
  await first.getByRole('switch', { name: 'Print new tickets' }).click();
  await first.reload();
  const second = await first.context().newPage();
  await second.goto('kitchen');
  for (const tab of [first, second]) await expect(tab.getByText('No tickets to cook')).toBeVisible();

  await sendFor(place, 'Ana', line(pie, 2));
  await expect.poll(() => pages).toEqual([[expect.stringMatching(/^Ana.*2 × <b>Pie<\/b>$/), 72]]);
  await second.reload();
  await openTicketOptions(second, 'Ana');
  await second.getByRole('button', { name: 'Print again' }).click();
  await expect.poll(() => pages.map(([text]) => text.startsWith('Possible repeat'))).toEqual([false, true]);
});

test('a long ticket spreads out to be read whole, on an accessible board', async ({ place, device }) => {
  const pie = await place.addItem('Pie', 900);
  await sendFor(place, 'Party', line(pie, 1, { note: 'nut allergy' }), ...Array.from({ length: 17 }, (_, index) => line(pie, index + 2)));
  for (const colorScheme of ['light', 'dark']) {
    const page = await device(place.owner, 'kitchen', { colorScheme });
    await expect(ticketLine(page, 'Party', 'Pie')).toHaveCount(18);
    await expect(ticketCard(page, 'Party')).toBeInViewport({ ratio: 1 });
    expect((await new AxeBuilder({ page }).include('[role=main]').analyze()).violations).toEqual([]);
  }
});

test('ten ordinary tickets show whole on a tablet in full screen, which a reload keeps', async ({ place, device }) => {
  const stationId = async name => (await place.owner.call('createStation', { name })).id;
  const [grill, larder] = [await stationId('Grill'), await stationId('Larder')];
  const optionGroups = [{ name: 'Doneness', minChoices: 1, maxChoices: 1, choices: [{ name: 'Medium rare' }] }];
  const steak = await place.addItem('Ribeye steak', 3200, { stationId: grill, course: 2, optionGroups });
  const risotto = await place.addItem('Mushroom risotto', 1850, { stationId: grill, course: 2 });
  const fries = await place.addItem('Fries', 500, { stationId: grill, course: 2 });
  const salad = await place.addItem('Caesar salad', 1100, { stationId: larder, course: 2 });
  const tart = await place.addItem('Lemon tart', 800, { stationId: larder, course: 3 });
  // Each has four dishes, with an option, a note and seats, and a dessert to come.
  for (let number = 1; number <= 10; number += 1) {
    const lines = [
      line(steak, 2, { choiceIds: [steak.optionGroups[0].choices[0].id] }),
      line(risotto, 1, { seat: 3 }),
      line(salad, 1, { seat: 4, note: 'No anchovies' }),
      line(fries, 2),
      line(tart, 4),
    ];
    const { id: tableId } = await place.addTable(`T${number}`);
    await place.edit('sendOrder', await place.openOrder(lines, { type: 'dine_in', tableId, guests: 4 }));
  }
  const page = await device(await place.hire('Kitchen'), 'kitchen', { viewport: { width: 1180, height: 820 } });
  await button(page, 'Full screen').click();
  await expect.poll(() => page.evaluate(() => document.fullscreenElement?.tagName)).toBe('HTML');
  for (let number = 1; number <= 10; number += 1) await expect(ticketCard(page, `T${number}`)).toBeInViewport({ ratio: 1 });
  await expect(ticketCard(page, 'T10').getByText('Ribeye steak')).toHaveCSS('font-size', '18px');
  expect((await ticketLine(page, 'T10', 'Fries').boundingBox()).height).toBeGreaterThanOrEqual(44);
  expect((await new AxeBuilder({ page }).include('[role=main]').analyze()).violations).toEqual([]);

  await page.reload();
  await expect(ticketCard(page, 'T10')).toBeInViewport({ ratio: 1 });
  await button(page, 'Leave full screen').click();
  await expect(page.getByRole('heading', { name: 'Kitchen' })).toBeVisible();
});
