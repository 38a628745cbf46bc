import { screen } from '@testing-library/react-native';
import { appWithOrders } from '../../../testing/orderScenes';
import { TABLET } from '../../../testing/renderApp';

/** An order of a pie and a soup, whose pie then sells out. */
const withSoldOutPie = async (path, pieLine = {}) => {
  const app = appWithOrders();
  const order = await app.api.openOrder([app.api.line(app.pie, 1, pieLine), app.api.line(app.soup)], { customerName: 'Ana' });
  await app.open(path(order), { size: TABLET });
  await app.meanwhile(() => app.api.changeItem(app.pie, { available: false }));
  return { ...app, dishes: () => app.current(order).lines.map(line => `${line.nameSnapshot} ${line.sentAt ? 'sent' : 'unsent'}`) };
};
const editor = ({ id }) => `orders/${id}`;

it('marks an unsent dish that has sold out, and sends the rest without it', async () => {
  const app = await withSoldOutPie(editor);
  expect(screen.getByRole('button', { name: /^1 × Pie, .*Sold out$/ })).toBeOnTheScreen();
  await app.press(/^Send/);
  expect(app.dishes()).toEqual(['Pie unsent', 'Soup unsent']);
  await app.press('Remove it and send the rest');
  expect(app.dishes()).toEqual(['Soup sent']);
});

it('asks before firing a held dish that has sold out, and can send it anyway', async () => {
  const app = await withSoldOutPie(editor, { held: true });
  await app.press(/^Send/);
  await app.press(/^Fire/);
  expect(app.dishes()).toEqual(['Pie unsent', 'Soup sent']);
  await app.press('Send anyway');
  expect(app.dishes()).toEqual(['Pie sent', 'Soup sent']);
});

it("leads from a card's Send to the editor", async () => {
  const app = await withSoldOutPie(() => 'orders');
  await app.press(/^Send.*Ana/);
  expect([app.dishes(), screen.getByText('Sold out: Pie')]).toEqual([['Pie unsent', 'Soup unsent'], expect.anything()]);
});

it('asks on the bill before any money is taken', async () => {
  const app = await withSoldOutPie(order => `${editor(order)}/bill`);
  expect(screen.getByText(/^Sold out and not sent: Pie/)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: /^Card / })).toBeDisabled();
  await app.press('Change the order');
  for (const name of ['Bill', 'Send anyway', /^Card /]) await app.press(name);
  expect(app.dishes()).toEqual(['Pie sent', 'Soup sent']);
});
