import { screen } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

it('gives the selected items a happy hour on a phone, and passes over an open price', async () => {
  const app = testApp();
  const [lager, special] = [app.api.addItem('Lager', 700), app.api.addItem('Special', 0, { openPrice: true })];
  app.api.addItem('Wine', 900);
  const sent = [];
  app.api.answer('updateMenuItems', ({ items }) => ({ items: sent.push(...items) && [] }));
  await app.open('menu');
  await app.press('Select');
  for (const name of ['Lager', 'Special']) await app.press(name, 'checkbox');
  await app.press('Timed price');
  await app.type('Until', '1 am');
  await app.type('Percentage', '120');
  await app.press('Save');
  await screen.findByText('This would take a price below zero');

  await app.type('Percentage', '12,5');
  await app.press('Save');
  const timedPrices = [{ days: [1, 2, 3, 4, 5], from: '17:00', to: '01:00', priceMinor: 612 }];
  expect(sent).toEqual([
    { id: lager.id, timedPrices, seen: { timedPrices: [] } },
    { id: special.id, seen: {} },
  ]);
});

describe('a shared group', () => {
  const choices = [{ id: 'rare', name: 'Rare', priceMinor: 0 }];
  const cooked = { id: 'cooked', shared: true, name: 'Cooked', minChoices: 1, maxChoices: 1, choices };

  it.each([
    ['Change for all', { id: 'cooked', shared: true }],
    ['Change for this item only', {}],
  ])('keeps its choices after "%s", while a cook sells one out', async (button, identity) => {
    const app = testApp();
    const [ribeye] = ['Ribeye', 'Sirloin'].map(name => app.api.addItem(name, 3000, { optionGroups: [cooked] }));
    let sent;
    app.api.answer('updateMenuItem', edit => (sent = edit) && ribeye);
    await app.open(`menu/item/${ribeye.id}`);
    await screen.findByText('Shared with Sirloin');
    await app.press(button);
    await app.type('Group name', 'Doneness');
    await app.meanwhile(() => app.api.changeItem(ribeye, { optionGroups: [{ ...cooked, choices: [{ ...choices[0], soldOut: true }] }] }));
    await app.press('Save');
    expect(sent.optionGroups).toEqual([{ ...identity, name: 'Doneness', minChoices: 1, maxChoices: 1, choices }]);
  });
});

it('names a choice that has sold out before its line is sent, and lets an open price be corrected', async () => {
  const app = testApp();
  const extras = { id: 'extras', name: 'Extras', minChoices: 0, maxChoices: 1, choices: [{ id: 'egg', name: 'Egg', priceMinor: 100 }] };
  const fish = app.api.addItem('Fish', 0, { openPrice: true, optionGroups: [extras] });
  const order = await app.api.openOrder([app.api.line(fish, 1, { choiceIds: ['egg'], openPriceMinor: 2000 })]);
  await app.open(`orders/${order.id}`);
  await app.meanwhile(() =>
    app.api.changeItem(fish, { optionGroups: [{ ...extras, choices: [{ ...extras.choices[0], soldOut: true }] }] })
  );
  await app.press(/^1 × Fish/);
  await app.type('Price', '22');
  await app.press('Save');
  expect(app.api.records.orders[order.id].subtotalMinor).toBe(2300);
  await app.press(/^Send/);
  await screen.findByText(/Egg \(Fish\)/);
});
