import { expect } from '@playwright/test';
import { button, press } from './buttons';

const sheet = page => page.getByRole('dialog');

const submit = async (page, name) => {
  await press(sheet(page), name);
  await expect(sheet(page)).toBeHidden();
};

/** One row of a drawer or a report, such as "Expected: $101.00". */
export const figure = (scope, name) => scope.getByRole('group', { name, exact: true });

// These start on Drawers. With several open, they act on the first.

export const openDrawer = async (page, float, name = '') => {
  await press(page, 'Open a drawer');
  await page.getByLabel('Float', { exact: true }).fill(float);
  await page.getByLabel('Name', { exact: true }).fill(name);
  await submit(page, 'Open');
};

export const payOut = async (page, amount, reason) => {
  await button(page, 'Pay out').first().click();
  await page.getByLabel('Amount', { exact: true }).fill(amount);
  await page.getByLabel('Reason', { exact: true }).fill(reason);
  await submit(page, 'Pay out');
};

export const countDrawer = async (page, sum) => {
  await button(page, 'Count').first().click();
  await page.getByRole('radio', { name: 'One sum' }).click();
  await page.getByLabel('Cash in the drawer').fill(sum);
  await submit(page, /^Close with/);
};

/** Starts on Close the day, with nothing unfinished. */
export const closeDay = async page => {
  await press(page, 'Close the day');
  await submit(page, 'Close the day');
};
