import type { DrawerCash } from '@pos/domain/closing/drawers';
import type { BlindDrawer, DayClose, DayReport, DrawerMovement } from '@pos/domain/records/closing';
import type { WithJson } from './row';

type DrawerRow = Omit<BlindDrawer, 'movements'> & { countedDate: string | null; cashAtCount: DrawerCash | null };
type DayCloseRow = DayClose & Pick<DayReport, 'restaurantName' | 'timeZone' | 'figures'> & { restaurantId: string };

export interface ClosingTables {
  drawer_shifts: WithJson<DrawerRow, 'counts' | 'cashAtCount'>;
  drawer_movements: DrawerMovement & { restaurantId: string; drawerShiftId: string; position: number };
  /** Written once. It names people only by id, so that erasing an account leaves no name behind. */
  day_closes: WithJson<DayCloseRow, 'unfinished' | 'figures'>;
}
