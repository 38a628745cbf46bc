// Takes the manual's pictures from the demo: `npm run screenshots`.
import { chromium, type BrowserContextOptions } from '@playwright/test';
import { chromiumOptions, ensureChromium } from './chromium';
import { startDemo } from './demoSession';
import { PHONE, signedInPage, TABLET } from './signedInPage';

ensureChromium();
const demo = await startDemo();
const { owner } = demo;
const { orders } = await owner.call('snapshot', { id: owner.restaurantId });
const orderAt = (label: string): string => `orders/${orders.find(order => order.label === label)?.id}`;

const PICTURES: Record<string, [path: string, shows: string, options: BrowserContextOptions]> = {
  tables: ['tables', 'T11', TABLET],
  kitchen: ['kitchen', 'Nut allergy', { ...TABLET, colorScheme: 'dark' }],
  orders: ['orders', 'Priya', TABLET],
  editor: [orderAt('T5'), 'Cheeseburger', TABLET],
  bill: [`${orderAt('T2')}/bill`, 'Total', PHONE],
  reports: ['reports', 'Gross profit', TABLET],
};

const browser = await chromium.launch(chromiumOptions());
for (const [name, [path, shows, options]] of Object.entries(PICTURES)) {
  const context = await browser.newContext({ ...options, locale: 'en-US', serviceWorkers: 'block' });
  const page = await signedInPage(context, owner, owner.restaurantId);
  await page.goto(`${demo.url}/app/${path}`, { waitUntil: 'networkidle' });
  await page.getByText(shows).locator('visible=true').first().waitFor();
  // A kitchen screen asks for a tap, since a browser plays no sound before one.
  await page.getByRole('heading', { level: 1 }).click();
  await page.getByText('Tap here to turn sound on').waitFor({ state: 'hidden' });
  await page.screenshot({ path: `docs/images/${name}.png` });
  await context.close();
}
await browser.close();
await demo.stop();
