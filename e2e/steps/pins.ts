import { expect } from '@playwright/test';
import { button, press } from './buttons';

export const typePin = async (scope, pin) => {
  for (const digit of pin) await press(scope, digit);
};

/** With no PIN, as offline, the name alone opens it. */
export const unlock = async (page, name, pin = '') => {
  await press(page, name);
  await typePin(page, pin);
  if (pin) await press(page, 'Open');
  await expect(button(page, pin ? `Lock: ${name}` : `Lock: ${name}, no PIN`)).toBeVisible();
};

export const lock = async page => {
  await press(page, /^Lock: /);
  await expect(page.getByRole('heading', { name: 'Who are you?' })).toBeVisible();
};

export const approvalSheet = page => page.getByRole('dialog', { name: 'A manager’s approval' });

export const approve = async (page, pin) => {
  await typePin(approvalSheet(page), pin);
  await press(page, 'Approve');
};
