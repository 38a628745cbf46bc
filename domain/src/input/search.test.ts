import { matcherFor } from './search';

it.each([
  ['creme brulee', 'Crème Brûlée'],
  ['  SOUP  onion', 'French onion soup'],
  ['weiss', 'Weißwurst'],
  ['zurek', 'Żurek'],
  ['ispanak', 'Ispanak'],
  ["chef's", 'Chef’s salad'],
  ['obrien', 'O’Brien stew'],
  ['stir-fry', 'Stir fry'],
  ['stirfry', 'Stir-fry'],
  ['blt', 'B.L.T.'],
  ['ΓΥΡΟΣ', 'Γύρος'],
  ['ΜΟΥΣ', 'Μουσακάς'],
  ['ارز', 'أَرُز'],
  ['饺', '饺子'],
  ['1+1', '=1+1'],
  ['', 'Anything'],
])('finds with %j the dish %j', (query, name) => expect(matcherFor(query)(name)).toBe(true));

it.each(['onion tart', '.*', '%'])('takes every word of %j literally', query => expect(matcherFor(query)('French onion soup')).toBe(false));
