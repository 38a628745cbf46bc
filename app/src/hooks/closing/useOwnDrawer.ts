import { ownDrawerOf, type RememberedDrawer } from '@pos/domain/closing/drawers';
import type { DrawerShift } from '@pos/domain/records/closing';
import { compareText } from '@pos/domain/sorting';
import { usePreference } from '../usePreference';
import { useView } from '../useView';

export const useOpenDrawers = (): DrawerShift[] =>
  useView(view => Object.values(view.drawerShifts).sort((a, b) => compareText(a.openedAt, b.openedAt)));

interface OwnDrawer {
  /** The drawer that this device's cash goes into. */
  own: DrawerShift | undefined;
  choose(drawer: RememberedDrawer | undefined): void;
}

export const useOwnDrawer = (): OwnDrawer => {
  const restaurantId = useView(view => view.restaurant.id);
  const [remembered, remember] = usePreference<RememberedDrawer | null>(`drawer/${restaurantId}`, null);
  return {
    own: ownDrawerOf(useOpenDrawers(), remembered),
    choose: drawer => remember(drawer ? { id: drawer.id, name: drawer.name } : null),
  };
};
