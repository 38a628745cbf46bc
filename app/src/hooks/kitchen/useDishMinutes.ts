import { MINUTE_MS } from '@pos/domain/time/durations';
import { createContext, useMemo } from 'react';
import { useLastAnswer, useServerQuery } from '../useServerQuery';
import { useView } from '../useView';

/** Each dish's usual minutes, by menu item. */
type DishMinutes = ReadonlyMap<string, number>;

export const DishMinutesContext = createContext<DishMinutes>(new Map());

/** The same map for as long as no time changes, so that a refresh repaints no card. It is kept while the link is down. */
export const useDishMinutes = (): DishMinutes => {
  // With neither stations nor courses, no dish waits for another.
  const { stations, categories, menuItems } = useView(view => ({
    stations: view.stations,
    categories: view.categories,
    menuItems: view.menuItems,
  }));
  const enabled = useMemo(
    () => Object.keys(stations).length > 0 || [categories, menuItems].some(list => Object.values(list).some(({ course }) => course)),
    [stations, categories, menuItems]
  );
  const answer = useLastAnswer(useServerQuery('listDishTimes', {}, { enabled, refreshEveryMs: 10 * MINUTE_MS }));
  return useMemo(() => new Map(answer?.dishes.map(({ menuItemId, minutes }) => [menuItemId, minutes])), [answer]);
};
