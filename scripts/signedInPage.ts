import type { BrowserContext, Page } from '@playwright/test';
import type { Person } from '@pos/server/demo/caller';

export const PHONE = { viewport: { width: 390, height: 844 }, hasTouch: true };
export const TABLET = { viewport: { width: 1180, height: 820 }, hasTouch: true };
export const TV = { viewport: { width: 1920, height: 1080 } };

/** A page that starts signed in, as after an earlier sign-in on that device. It is not opened yet. */
export const signedInPage = async (
  context: BrowserContext,
  { token, user }: Pick<Person, 'token' | 'user'>,
  restaurantId: string
): Promise<Page> => {
  const account = JSON.stringify(JSON.stringify({ token, user, restaurantId }));
  await context.addInitScript(
    `if (location.protocol.startsWith('http') && !localStorage.seeded) { localStorage.seeded = 1; localStorage.account = ${account}; }`
  );
  return context.newPage();
};
