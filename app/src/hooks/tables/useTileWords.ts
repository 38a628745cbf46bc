import { MINUTE_MS } from '@pos/domain/time/durations';
import type { TFunction } from 'i18next';
import { useTranslation } from 'react-i18next';
import type { Format } from '../../locales/format';
import { useColleagueName } from '../useColleagueName';
import { useFormat } from '../useFormat';
import type { TileState } from './useRoom';

export interface TileWords {
  status: string;
  seats: string;
  /** Each of these is empty when there is nothing to say. */
  total: string;
  elapsed: string;
  guests: string;
  waiter: string;
  progress: string;
  flag: string;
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
  // With no flag nothing is unsent, so what the kitchen has not had is held, and somebody must fire it.
  const held = tile.flag ? 0 : tile.dishes - sent;
  const served = held > 0 ? t('tables.held', { qty: held }) : t('tables.served');
  const flag = tile.flag ? t(`tables.flag.${tile.flag}`) : '';
  const words = {
    status: t(`tables.status.${table.status}`),
    total: minutes === null ? '' : amountOf(tile, t, format),
    elapsed: minutes === null ? '' : format.duration(minutes * MINUTE_MS),
    flag: tile.unshownAt ? t('kitchen.unshownAt', { stations: tile.unshownAt }) : flag,
    progress: tile.isServed ? served : sent > 0 ? t('tables.progress', { ready, sent }) : '',
    guests: tile.guests > 0 ? t('tables.guests', { count: tile.guests }) : '',
    waiter: tile.waiterId ? nameOf(tile.waiterId) : '',
    secondBills: tile.secondBills > 0 ? t('tables.secondBills', { count: tile.secondBills }) : '',
  };
  const seats = t('tables.seats', { count: table.seats });
  const visitor = tile.visitorId ? nameOf(tile.visitorId) : '';
  const spoken = [table.label, ...Object.values(words), minutes === null && seats, visitor && t('tables.visitor', { name: visitor })];
  return { ...words, seats, visitor, spoken: spoken.filter(Boolean).join(', ') };
};
