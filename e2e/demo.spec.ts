import { readdirSync } from 'node:fs';
import { startBuiltServer } from '../scripts/builtServer';
import { expect, test } from './fixtures';

test('the demo serves a restaurant in mid-service, and touches no real data', async ({ device }) => {
  const demo = await startBuiltServer({ DATABASE_URL: 'postgres://127.0.0.1:1/never-opened' }, ['demo']);
  try {
    const [, email, password] = /Kitchen +(\S+) +(\S+)/.exec(demo.output());
    const page = await device(null, '', { origin: demo.url });
    await page.getByLabel('Email').fill(email);
    await page.getByLabel('Password', { exact: true }).fill(password);
    await page.getByRole('button', { name: 'Sign in' }).click();
    await expect(page.getByText('Nut allergy')).toBeVisible();
    await expect(page.getByText('Start now')).toBeVisible();
    expect(readdirSync(demo.dataDir)).toEqual([]);
  } finally {
    await demo.stop();
  }
});
