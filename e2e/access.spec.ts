import { AxeBuilder } from '@axe-core/playwright';
import { signUp } from '@pos/server/demo/caller';
import { startDemo } from '../scripts/demoSession';
import { clippedText, scaleText, smallTargets } from './access/measure';
import { placesOf, pressInTurn, visit } from './access/places';
import { test as base, expect, line, newAccount, TABLET } from './fixtures';
import { button } from './steps/buttons';
import { cartLine, dish } from './steps/ordering';
import { approvalSheet, typePin } from './steps/pins';
import { tableTile } from './steps/tables';

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  demo: async ({}, use) => {
    const demo = await startDemo();
    await use(demo);
    await demo.stop();
  },
});

const axeFaults = async (page, options) => {
  // Axe is large, so it is put into a page only once.
  const axeSource = (await page.evaluate(() => 'axe' in window)) ? ';' : undefined;
  const { violations } = await new AxeBuilder({ page, axeSource })
    .setLegacyMode()
    .options({ resultTypes: ['violations'], ...options })
    .analyze();
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
};

const switchTheme = async (page, colorScheme) => {
  const ink = () => page.evaluate(() => [...document.querySelectorAll('[dir=auto]')].map(text => getComputedStyle(text).color).join());
  const before = await ink();
  await page.emulateMedia({ colorScheme });
  await expect.poll(ink).not.toBe(before);
};

/** A theme changes only colours, so the second theme needs only its contrast checked. */
const faultsOn = async (page, [theme, otherTheme]) => {
  await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0);
  const faults = [...(await page.evaluate(smallTargets)), ...(await page.evaluate(clippedText))];
  faults.push(...(await axeFaults(page)));
  await switchTheme(page, otherTheme);
  faults.push(...(await axeFaults(page, { runOnly: ['color-contrast'] })));
  await switchTheme(page, theme);
  await page.evaluate(scaleText, 1.5);
  faults.push(...(await page.evaluate(clippedText)).map(fault => `${fault} with large text`));
  await page.evaluate(scaleText, 1);
  return faults;
};

const SMALL_PHONE = { viewport: { width: 320, height: 640 }, themes: ['light', 'dark'] };
const WALKS = [
  { what: 'screen at 320 px', ...SMALL_PHONE, stopsOf: () => [[]] },
  { what: 'main sheet of service at 320 px', ...SMALL_PHONE, stopsOf: place => (place.isService ? place.sheets : []) },
  { what: 'main sheet of the back office at 320 px', ...SMALL_PHONE, stopsOf: place => (place.isService ? [] : place.sheets) },
  { what: 'screen on a tablet', viewport: TABLET.viewport, themes: ['dark', 'light'], stopsOf: () => [[]] },
];

const closeSheets = async page => {
  for (let sheets = 0; sheets < 5 && (await page.locator('[aria-modal]').count()); sheets += 1) await page.keyboard.press('Escape');
};

for (const { what, viewport, themes, stopsOf } of WALKS) {
  test(`every ${what} passes axe in both themes, has large targets and clips no text`, async ({ demo, device }) => {
    test.slow();
    const options = { origin: demo.url, viewport, colorScheme: themes[0] };
    const users = { visitor: null, newcomer: await signUp(demo.url, newAccount('Nina Newcomer')), owner: demo.owner };
    const pages = {};
    const faultsAt = async ({ path, title, user }, presses) => {
      const page = (pages[user] ??= await device(users[user], path, options));
      await visit(page, path);
      await expect(page).toHaveTitle(`${title} · Restaurant POS`);
      await expect(page.getByRole('heading', { level: 1 })).toBeVisible();
      await pressInTurn(page, presses);
      const faults = await faultsOn(page, themes);
      await closeSheets(page);
      return faults;
    };

    const found = [];
    for (const place of await placesOf(demo)) {
      for (const presses of stopsOf(place)) {
        // A place that cannot be reached is one more fault, and the walk goes on in a fresh page.
        const faults = await faultsAt(place, presses).catch(async error => {
          await pages[place.user]?.close();
          delete pages[place.user];
          return [error.message];
        });
        found.push(...faults.map(fault => `${[place.name, ...presses].join(' → ')}: ${fault}`));
      }
    }
    expect(found).toEqual([]);
  });
}

test('the import preview, the lock screen and an approval pass the same checks at 320 px', async ({ place, device }) => {
  const { viewport, themes } = SMALL_PHONE;
  const order = await place.edit('sendOrder', await place.openOrder([line(await place.addItem('Pie', 1000))]));
  const page = await device(place.owner, 'menu/import', { viewport, colorScheme: themes[0] });
  const fill = (name, text) => page.getByRole('textbox', { name, exact: typeof name === 'string' }).fill(text);
  const check = async (where, shown) => {
    await expect(shown).toBeVisible();
    expect.soft(await faultsOn(page, themes), where).toEqual([]);
  };

  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), pressInTurn(page, ['Choose a file'])]);
  const rows = 'Name,Category,Price\nAubergine parmigiana,Mains,17.50\nSoup,Starters,ask\n';
  await chooser.setFiles({ name: 'Our menu.csv', mimeType: 'text/csv', buffer: Buffer.from(rows) });
  await check('Import preview', page.getByText('Aubergine parmigiana').first());

  await page.goto('staff');
  await pressInTurn(page, ['Add with a PIN', 'Cashier']);
  await fill('Name', 'Anastasia Featherstonehaugh');
  await fill('PIN', '4071');
  await pressInTurn(page, ['Save']);
  await pressInTurn(page, ['Share this device']);
  await fill('Name of the device', 'Bar phone');
  await fill(/your own PIN/, '825913');
  await pressInTurn(page, ['Share and lock']);
  await check('Lock screen', page.getByRole('heading', { name: 'Who are you?' }));
  await pressInTurn(page, ['Anastasia']);
  await check('PIN pad', button(page, '4'));

  await typePin(page, '4071');
  await button(page, 'Open').click();
  await expect(button(page, /^Lock: /)).toBeVisible();
  await visit(page, `orders/${order.id}`);
  await pressInTurn(page, ['Order actions', 'Ask a manager', 'Cancel order', 'Guests left', 'Cancel order']);
  await check('Approval', approvalSheet(page));
});

/** Tabs on to a control. Each stop on the way must be in the screen that is shown, and must show that it has the focus. */
const tabTo = async (page, target) => {
  await expect(target).toBeVisible();
  for (let stops = 0; stops < 60 && !(await target.evaluate(element => element === document.activeElement)); stops += 1) {
    await page.keyboard.press('Tab');
    const fault = await page.evaluate(() => {
      const focused = document.activeElement;
      const { outlineStyle, boxShadow } = getComputedStyle(focused);
      const isMarked = focused === document.body || outlineStyle !== 'none' || boxShadow.includes('inset');
      return isMarked && !focused.closest('[aria-hidden=true]') ? null : focused.outerHTML;
    });
    expect(fault).toBeNull();
  }
  await expect(target).toBeFocused();
};

test('an order is taken, sent and paid by keyboard alone', async ({ place, device }) => {
  const choices = ['Rare', 'Well done'].map(name => ({ name, priceMinor: 0 }));
  await place.addItem('Steak', 2000, { optionGroups: [{ name: 'Cooked', minChoices: 1, maxChoices: 1, choices }] });
  await place.addTable('T1');
  const page = await device(place.owner, 'home');
  const press = async (target, key = 'Enter') => {
    await tabTo(page, target);
    await page.keyboard.press(key);
  };

  await press(page.getByRole('tab', { name: 'Tables' }));
  await press(tableTile(page, 'T1'));
  await press(dish(page, 'Steak'));
  await press(page.getByRole('radio', { name: 'Rare' }), 'Space');
  await expect(page.getByRole('radio', { name: 'Rare' })).toBeChecked();
  await press(page.getByRole('dialog').getByRole('button', { name: /^Add/ }));
  await expect(cartLine(page, '1 × Steak')).toBeVisible();
  await press(page.getByRole('button', { name: 'Send to kitchen' }), 'Space');
  await expect.poll(async () => (await place.snapshot()).tickets).toHaveLength(1);
  await press(page.getByRole('button', { name: 'Bill', exact: true }));
  await press(page.getByRole('radio', { name: 'Card' }), 'Space');
  await press(page.getByRole('button', { name: /^Settle/ }));
  await expect.poll(async () => (await place.snapshot()).orders).toMatchObject([{ status: 'settled', totalMinor: 2100 }]);
});
