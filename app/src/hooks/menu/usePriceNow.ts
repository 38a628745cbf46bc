import { priceAt } from '@pos/domain/menu/prices';
import type { MenuItem } from '@pos/domain/records/menu';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { useMemo } from 'react';
import { zoneToShow } from '../../locales/format';
import { useTimed } from '../useTimed';
import { useView } from '../useView';

/** An item's price at this minute. Only an item with timed prices repaints as the minutes pass. */
export const usePriceNow = (item: MenuItem): number => {
  const timeZone = useView(view => view.restaurant.timeZone);
  const minute = useTimed(nowMs => (item.timedPrices.length > 0 ? Math.floor(nowMs / MINUTE_MS) : 0));
  return useMemo(
    () => (minute ? priceAt(item, { at: new Date(minute * MINUTE_MS).toISOString(), timeZone: zoneToShow(timeZone) }) : item.priceMinor),
    [item, minute, timeZone]
  );
};
