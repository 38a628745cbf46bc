import { moneyFormatter, toTypedAmount } from '@pos/domain/money/currency';
import type { Order } from '@pos/domain/records/order';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { EXTRA_COST_PLACES } from '@pos/domain/stock/units';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { isTimeZone } from '@pos/domain/time/isTimeZone';
import type { TFunction } from 'i18next';

export interface Format {
  /** The currency's decimals, for `typedMinor`. */
  decimals: number;
  money(minor: number): string;
  /** A unit cost, which may hold a fraction of a minor unit. */
  fineMoney(minor: number): string;
  /** An amount as it stands in a text field. */
  typedMoney(minor: number): string;
  /** A quantity or a rate, with up to three decimals. */
  number(value: number): string;
  time(instant: string): string;
  dateTime(instant: string): string;
  /** A business day, given as `YYYY-MM-DD`. */
  date(date: string): string;
  /** "8 min", "1 h 5 min". */
  duration(ms: number): string;
  /** What people call an order: its label, or its type until it has one. */
  orderName(order: Pick<Order, 'label' | 'type'>): string;
}

/** `Intl` formatters are slow to make, so each is made when first used. */
const lazily = <T>(make: () => T): (() => T) => {
  let made: T | undefined;
  return () => (made ??= make());
};

export const createFormat = (restaurant: Restaurant, locale: string, t: TFunction): Format => {
  const { currencyDecimals } = restaurant;
  const dates = (zone: string, options: Intl.DateTimeFormatOptions): ((value: string) => string) => {
    const format = lazily(() => new Intl.DateTimeFormat(locale, { ...options, timeZone: zoneToShow(zone) }));
    return value => format().format(new Date(value));
  };
  const money = lazily(() => moneyFormatter(restaurant, locale));
  const fineMoney = lazily(() => moneyFormatter(restaurant, locale, EXTRA_COST_PLACES));
  const numbers = lazily(() => new Intl.NumberFormat(locale, { maximumFractionDigits: 3 }));
  return {
    decimals: currencyDecimals,
    money: minor => money()(minor),
    // A comma before three digits could be a thousands separator, so three decimals keep the point.
    typedMoney: minor => toTypedAmount(minor, currencyDecimals).replace('.', currencyDecimals < 3 ? numbers().format(0.5).charAt(1) : '.'),
    fineMoney: minor => fineMoney()(minor),
    number: value => numbers().format(value),
    time: dates(restaurant.timeZone, { hour: 'numeric', minute: '2-digit' }),
    dateTime: dates(restaurant.timeZone, { day: 'numeric', month: 'short', hour: 'numeric', minute: '2-digit' }),
    date: dates('UTC', { weekday: 'short', day: 'numeric', month: 'short', year: 'numeric' }),
    duration(ms) {
      const minutes = Math.max(0, Math.floor(ms / MINUTE_MS));
      return minutes < 60
        ? t('common.minutes', { minutes })
        : t('common.hoursAndMinutes', { hours: Math.floor(minutes / 60), minutes: minutes % 60 });
    },
    orderName: ({ label, type }) => label || t(`common.orderType.${type}`),
  };
};

/** UTC on a device that cannot name its own. */
export const deviceTimeZone = (): string => {
  const { timeZone } = new Intl.DateTimeFormat().resolvedOptions();
  return timeZone && isTimeZone(timeZone) ? timeZone : 'UTC';
};

/** The restaurant's zone, unless this device is too old to know it. Its own is then the best guess, since it is mostly in the restaurant. */
export const zoneToShow = (timeZone: string): string => (isTimeZone(timeZone) ? timeZone : deviceTimeZone());
