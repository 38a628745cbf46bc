import { courseName } from '@pos/domain/orders/courses';
import { standsForTab } from '@pos/domain/tables/glance';
import { MINUTE_MS } from '@pos/domain/time/durations';
import type { TFunction } from 'i18next';
import { useTranslation } from 'react-i18next';
import type { Format } from '../../locales/format';
import { useColleagueName } from '../useColleagueName';
import { useFormat } from '../useFormat';
import { useReadView } from '../useView';
import type { TileState } from './useRoom';

export interface TileWords {
  status: string;
  seats: string;
  /** Each of these is empty when there is nothing to say. */
  total: string;
  /** What has been paid, while some is still due. */
  paid: string;
  elapsed: string;
  guests: string;
  waiter: string;
  progress: string;
  flag: string;
  /** "Food ready", when another flag comes first. */
  alsoReady: string;
  /** "Starters served 9 min ago", and the same in the few words that a tile has room for. */
  meal: string;
  shortMeal: string;
  next: string;
  paidAhead: string;
  secondBills: string;
  visitor: string;
  /** All of it, for a screen reader. */
  spoken: string;
}

export const initialsOf = (name: string): string =>
  name
    .split(/\s+/, 2)
    .map(([letter]) => letter?.toUpperCase())
    .join('');

/** Once a guest has paid, the table's figure is what is left to do. */
const amountOf = (tile: Pick<TileState, `${'total' | 'paid' | 'due' | 'overpaid'}Minor`>, t: TFunction, { money }: Format): string => {
  if (tile.overpaidMinor > 0) return t('payments.giveBackAmount', { amount: money(tile.overpaidMinor) });
  return tile.paidMinor > 0 ? t('payments.dueAmount', { amount: money(tile.dueMinor) }) : money(tile.totalMinor);
};

export const useTileWords = ({ table, minutes, ready, sent, ...tile }: TileState): TileWords => {
  const { t } = useTranslation();
  const format = useFormat();
  const nameOf = useColleagueName();
  // A renamed course shows at the tile's next repaint, which spares each tile a subscription.
  const { categories } = useReadView()();
  const nameOfCourse = (course: number): string => courseName(course, categories, t);
  const duration = (count: number): string => format.duration(count * MINUTE_MS);
  const next = tile.nextCourse === null ? '' : nameOfCourse(tile.nextCourse);
  const meal = tile.course && tile.courseState ? t(`room.meal.${tile.courseState}`, { course: nameOfCourse(tile.course) }) : '';

  const flagOf = (): string => {
    if (tile.unshownAt) return t('kitchen.unshownAt', { stations: tile.unshownAt });
    if (tile.lateByMinutes) return t('room.lateBy', { duration: duration(tile.lateByMinutes) });
    if (tile.flag === 'course_due') return t('room.meal.due', { course: next });
    return tile.flag && tile.flag !== 'kitchen_late' ? t(`tables.flag.${tile.flag}`) : '';
  };
  const progressOf = (): string => {
    if (!tile.isServed) return sent > 0 ? t('tables.progress', { ready, sent }) : '';
    if (next) return '';
    // With no flag nothing is unsent, so what the kitchen has not had is held, and somebody must fire it.
    const held = tile.flag ? 0 : tile.dishes - sent;
    return held > 0 ? t('tables.held', { qty: held }) : t('tables.served');
  };
  const words = {
    status: standsForTab(table) && table.status === 'occupied' ? t('room.tabs.status') : t(`tables.status.${table.status}`),
    total: tile.isPaidAhead ? t('orders.paid') : table.status === 'free' || minutes === null ? '' : amountOf(tile, t, format),
    paid: tile.paidMinor > 0 && tile.dueMinor > 0 ? t('payments.paidAmount', { amount: format.money(tile.paidMinor) }) : '',
    elapsed: minutes === null ? '' : duration(minutes),
    flag: flagOf(),
    alsoReady: tile.isAtPass && tile.flag !== 'at_pass' ? t('tables.flag.at_pass') : '',
    progress: progressOf(),
    meal: meal && t('room.meal.ago', { meal, duration: duration(tile.courseMinutes) }),
    next: next && t('room.meal.next', { course: next }),
    guests: tile.guests > 0 ? t('tables.guests', { count: tile.guests }) : '',
    waiter: tile.waiterId ? nameOf(tile.waiterId) : '',
    secondBills: tile.secondBills > 0 ? t('tables.secondBills', { count: tile.secondBills }) : '',
  };
  const seats = t('tables.seats', { count: table.seats });
  const visitor = tile.visitorId ? nameOf(tile.visitorId) : '';
  const paidAhead = tile.isPaidAhead ? t('room.paidAhead') : '';
  const spoken = [
    table.label,
    ...Object.values({ ...words, total: paidAhead || words.total }),
    minutes === null && seats,
    visitor && t('tables.visitor', { name: visitor }),
  ];
  const shortMeal = meal && `${meal} · ${duration(tile.courseMinutes)}`;
  return { ...words, seats, visitor, paidAhead, shortMeal, spoken: spoken.filter(Boolean).join(', ') };
};
