import { screensInUse } from '@pos/domain/kitchen/screens';
import { stationOf, stationsInOrder } from '@pos/domain/kitchen/stations';
import { routingOf } from '@pos/domain/orders/pricing';
import type { MenuItem } from '@pos/domain/records/menu';
import { byName } from '@pos/domain/sorting';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useTimed } from '../useTimed';
import { useView } from '../useView';

/** The dishes to cook that have no station, and so show at every one. With no stations there are none. */
export const useUnroutedDishes = (): MenuItem[] =>
  useView(({ menuItems, categories, stations }) => {
    if (Object.keys(stations).length === 0) return [];
    const isUnrouted = (item: MenuItem): boolean => {
      const routing = routingOf(item, categories[item.categoryId]);
      return !routing.noPrep && !stationOf(routing, stations);
    };
    return Object.values(menuItems).filter(isUnrouted).sort(byName);
  });

export const useRouteDish = (onRouted: () => void): Action<[itemId: string, stationId: string]> => {
  const engine = useEngine();
  return useAction((id: string, stationId: string) => engine.call('updateMenuItem', { id, stationId }).then(onRouted));
};

/** The stations that have a screen in use, with null for the pass, and the way to stop expecting one. */
export const useScreensInUse = (): { stationIds: (string | null)[]; forget: Action<[stationId: string | null]> } => {
  const engine = useEngine();
  const kitchen = useView(({ stations, kitchenScreens }) => ({ stations, kitchenScreens }));
  const stationIds = useTimed(nowMs => {
    const inUse = screensInUse(kitchen, nowMs).map(screen => stationOf(screen, kitchen.stations)?.id ?? null);
    return [null, ...stationsInOrder(kitchen.stations).map(station => station.id)].filter(id => inUse.includes(id));
  });
  return { stationIds, forget: useAction((stationId: string | null) => engine.call('forgetKitchenScreens', { stationId })) };
};
