import { shareOut } from './arithmetic';

it.each([
  ['gives what is left to the largest remainders', 100, [1, 2, 4], [14, 29, 57]],
  ['gives what is left to the first of equal remainders', 100, [1, 1, 1], [34, 33, 33]],
  ['gives nothing to a weight of zero', 5, [0, 1, 1], [0, 3, 2]],
  ['shares nothing where there is no weight', 5, [0, 0], [0, 0]],
  ['stays exact beyond what a float holds', 999_999_999_999, [999_999_999_998, 1], [999_999_999_998, 1]],
])('%s', (_rule, total, weights, shares) => expect(shareOut(total, weights)).toEqual(shares));
