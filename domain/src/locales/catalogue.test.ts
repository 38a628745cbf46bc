import { de } from './de';
import { en } from './en';
import { es } from './es';
import { fr } from './fr';
import { GUEST_WORDS } from './guestWords';
import { translator } from './translator';

/** Each key, with the slots in its text. */
const shapeOf = (words, prefix = '') =>
  Object.entries(words).flatMap(([key, value]) =>
    typeof value === 'string'
      ? [`${prefix}${key} ${(value.match(/\{\{\w+\}\}/g) ?? []).sort().join('')}`]
      : shapeOf(value, `${prefix}${key}.`)
  );

const wordsOf = (language, app) => ({
  ...app,
  documents: translator(language)('documents', { returnObjects: true, skipInterpolation: true }),
  guestPages: GUEST_WORDS[language],
});

it.each(Object.entries({ es, fr, de }))('%s has every English key with the same slots, and no other', (language, app) => {
  expect(shapeOf(wordsOf(language, app)).sort()).toEqual(shapeOf(wordsOf('en', en)).sort());
});

it("gives the server the app's words and the documents', with slots and plurals", () => {
  const t = translator('fr');
  expect([t('documents.receipt'), t('home.bills', { count: 0 }), t('home.bills', { count: 2 })]).toEqual([
    'Reçu',
    '0 addition',
    '2 additions',
  ]);
});
