import { byNameIn } from './sorting';

it.each([
  ['en', ['apple', 'Éclair', 'Set 2', 'Set 10', 'Zest']],
  ['es', ['Nuez', 'Ñora', 'Oliva']],
])('sorts names as a reader of %s looks them up', (locale, names) => {
  const records = names.map(name => ({ name }));
  expect(records.toReversed().sort(byNameIn(locale))).toEqual(records);
});
