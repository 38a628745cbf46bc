import { readdirSync } from 'node:fs';

export const openTab = (page, name) => page.getByRole('tab', { name }).click();

/** Opens a screen that is listed under More. */
export const openFromMore = async (page, name) => {
  await openTab(page, 'More');
  await page.getByRole('button', { name }).click();
};

export const goBack = page => page.getByRole('button', { name: 'Back', exact: true }).click();

/** Screens are fetched in the background after the first one, and the network must last until then. Only a shared device locks. */
export const screensFetched = page =>
  page.waitForFunction(
    files => files.every(file => performance.getEntriesByType('resource').some(({ name }) => name.endsWith(file))),
    readdirSync('dist/web/static').filter(file => /(?<!Lock)Screen-[\w-]+\.js$/.test(file))
  );
