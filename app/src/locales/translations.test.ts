import { createI18n } from './createI18n';

it("fetches a language when it is chosen, and counts by that language's rules", async () => {
  const i18n = createI18n();
  expect(i18n.t('home.bills', { count: 0 })).toBe('0 bills');
  await i18n.changeLanguage('fr');
  expect(i18n.t('home.bills', { count: 0 })).toBe('0 addition');
});
