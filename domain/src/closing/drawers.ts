import { isSameName } from '../input/names';
import { sumOf } from '../money/arithmetic';
import { movesOf } from '../money/ledger';
import type { BlindDrawer, DrawerAccount, DrawerShift } from '../records/closing';
import type { LedgerRow } from '../records/ledger';

/** A correction moves no cash to another drawer, and leaves a payment with the drawer at which it was taken, even a counted one. */
const staysInPlace = ({ former, drawerShiftId }: LedgerRow): boolean =>
  former !== null && (former.method === 'cash' || (drawerShiftId !== null && drawerShiftId === former.drawerShiftId));

/** Whether `drawerOfRow` has to be told which drawers are open. */
export const asksForDrawer = (row: LedgerRow): boolean => !staysInPlace(row) && (row.method === 'cash' || row.drawerShiftId !== null);

/**
 * The drawer of a new ledger row: the one that it names, else for cash the only open one, else none.
 * A card payment keeps the drawer that it names, in case it turns out to have been cash.
 */
export const drawerOfRow = (row: LedgerRow, open: readonly DrawerShift[]): string | null => {
  if (staysInPlace(row)) return row.former?.drawerShiftId ?? null;
  if (row.drawerShiftId) return open.find(({ id }) => id === row.drawerShiftId)?.id ?? null;
  const [only] = open.length === 1 ? open : [];
  // An earlier day's cash cannot lie in a drawer that was opened since.
  return row.method === 'cash' && only && only.businessDate <= row.businessDate ? only.id : null;
};

export type RememberedDrawer = Pick<DrawerShift, 'id' | 'name'>;

/** A device's own drawer. It is known by its name too, so that "Bar" is still its own when a colleague opens that the next day. */
export const ownDrawerOf = (open: readonly DrawerShift[], remembered: RememberedDrawer | null): DrawerShift | undefined => {
  if (open.length === 1) return open[0];
  const namesakes = open.filter(({ name }) => remembered && isSameName(name ?? '', remembered.name ?? ''));
  return open.find(({ id }) => id === remembered?.id) ?? (namesakes.length === 1 ? namesakes[0] : undefined);
};

export type DrawerCash = Pick<DrawerAccount, 'takenMinor' | 'returnedMinor'>;

/** What the ledger put into a drawer, and took out of it. */
export const cashOfDrawer = (drawerShiftId: string, ledger: readonly LedgerRow[]): DrawerCash => {
  const cashMinor = (...kinds: LedgerRow['kind'][]): number =>
    sumOf(ledger.filter(row => kinds.includes(row.kind)).flatMap(movesOf), move =>
      move.method === 'cash' && move.drawerShiftId === drawerShiftId ? move.amountMinor : 0
    );
  return { takenMinor: cashMinor('payment', 'correction'), returnedMinor: 0 - cashMinor('giveBack', 'refund') };
};

/** A counted drawer keeps the cash that it had `atCount`, so that its over or short never changes. */
export const accountOf = (drawer: BlindDrawer, cash: DrawerCash, atCount: DrawerCash | null): DrawerAccount => {
  const { takenMinor, returnedMinor } = atCount ?? cash;
  const expectedMinor = drawer.floatMinor + takenMinor + sumOf(drawer.movements, movement => movement.amountMinor) - returnedMinor;
  return {
    ...drawer,
    takenMinor,
    returnedMinor,
    expectedMinor,
    differenceMinor: drawer.countedMinor === null ? null : drawer.countedMinor - expectedMinor,
    correctedMinor: cash.takenMinor - takenMinor,
  };
};
