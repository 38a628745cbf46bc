import { businessDateOf } from '@pos/domain/time/businessDay';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { useMemo } from 'react';
import { zoneToShow } from '../locales/format';
import { useTimed } from './useTimed';
import { useView } from './useView';

/** "Today" for this restaurant. It turns over on a screen that stays open. */
export const useBusinessDate = (): string => {
  const { timeZone, dayStartsAt, keptDay } = useView(view => view.restaurant);
  const minute = useTimed(nowMs => Math.floor(nowMs / MINUTE_MS));
  return useMemo(
    () => businessDateOf(new Date(minute * MINUTE_MS).toISOString(), { timeZone: zoneToShow(timeZone), dayStartsAt, keptDay }),
    [minute, timeZone, dayStartsAt, keptDay]
  );
};
