import { foldForSearch, searchableText, searchWords } from '../input/search';
import type { Order, OrderStatus, OrderType } from '../records/order';

/** Enough of a phone number to tell it from others, and short of any country or trunk code. */
const PHONE_TAIL_DIGITS = 8;

/** The stored text is indexed, and an index takes only so much. The latest merges are the ones kept. */
const MERGED_NAMES_LENGTH = 300;

type Named = Pick<Order, 'number' | 'label' | 'customerName' | 'customerPhone' | 'mergedNames'>;

/** Less the zero of "+44 (0)7700", which is not dialled with the rest. */
const digitsOf = (phone: string): string => foldForSearch(phone).replace('(0)', '').replace(/\D/g, '');

/** What an order can be found by, as folded words with a space on both sides of each. */
export const searchTextOf = ({ number, label, customerName, customerPhone, mergedNames }: Named): string => {
  const words = [
    `#${number ?? ''}`,
    number,
    label,
    ...(label.match(/\d+/g) ?? []),
    customerName,
    digitsOf(customerPhone ?? ''),
    mergedNames,
  ];
  return ` ${searchableText([...new Set(words.map(word => String(word ?? '')))].join(' '))} `;
};

/** The `mergedNames` of an order once it has taken in another. */
export const mergedNamesOf = (order: Pick<Order, 'mergedNames'>, from: Named): string => {
  const words = new Set(`${order.mergedNames ?? ''}${searchTextOf(from)}`.trim().split(' '));
  return [...[...words].join(' ')].slice(-MERGED_NAMES_LENGTH).join('');
};

/** A number that is typed as it is dialled at home starts with a zero, which one stored with its country code lacks. */
const phoneTerm = (typed: string): string =>
  digitsOf(typed)
    .replace(/^0+(?=\d{4})/, '')
    .slice(-PHONE_TAIL_DIGITS);

const isPhone = (typed: string): boolean => /^[\d ()+./-]+$/.test(typed) && digitsOf(typed).length > 3;

/**
 * The pieces that an order's search text must all hold. "#12" is that order, "12" is that order or table but no part of
 * a phone number, and a phone number matches however it is spaced or prefixed.
 */
export const searchTermsOf = (query: string): string[] => {
  const folded = foldForSearch(query).replace(/# /g, '#');
  if (isPhone(folded)) return [phoneTerm(folded)];
  return searchWords(folded).map(word => {
    if (isPhone(word)) return phoneTerm(word);
    return /^(#\d+|\d{1,3})$/.test(word) ? ` ${word} ` : word;
  });
};

export interface OrderFilter {
  date?: string;
  type?: OrderType;
  status?: OrderStatus;
  q?: string;
}

/** The test that a device applies to the orders it holds. One that was cancelled empty, or emptied by a merge, never passes. */
export const orderFilter = ({ date, type, status, q = '' }: OrderFilter): ((order: Order) => boolean) => {
  const terms = searchTermsOf(q);
  return order =>
    (order.status !== 'cancelled' || order.lines.length > 0) &&
    (!date || order.businessDate === date) &&
    (!type || order.type === type) &&
    (!status || order.status === status) &&
    terms.every(term => searchTextOf(order).includes(term));
};
