import { createI18n } from './createI18n';
import { de } from '@pos/domain/locales/de';
import { en } from '@pos/domain/locales/en';
import { es } from '@pos/domain/locales/es';
import { fr } from '@pos/domain/locales/fr';

/** Each key, with the slots in its text. */
const shapeOf = (words, prefix = '') =>
  Object.entries(words).flatMap(([key, value]) =>
    typeof value === 'string'
      ? [`${prefix}${key} ${(value.match(/\{\{\w+\}\}/g) ?? []).sort().join('')}`]
      : shapeOf(value, `${prefix}${key}.`)
  );

it.each(Object.entries({ es, fr, de }))('%s has every English key with the same slots, and no other', (_language, words) => {
  expect(shapeOf(words).sort()).toEqual(shapeOf(en).sort());
});

it("fetches a language when it is chosen, and counts by that language's rules", async () => {
  const i18n = createI18n();
  expect(i18n.t('home.bills', { count: 0 })).toBe('0 bills');
  await i18n.changeLanguage('fr');
  expect(i18n.t('home.bills', { count: 0 })).toBe('0 addition');
});
