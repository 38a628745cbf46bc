import { Refusal } from '@pos/domain/refusal';
import type { Db } from '../../db/database';
import { hasRestaurants } from '../../repositories/restaurants';
import type { Deps } from '../core/deps';

/** Refuses a new restaurant, or an account that no restaurant invited, when the server takes none. The first always gets in. */
export const requireOpenToNewcomers = async (deps: Pick<Deps, 'isDiskLow' | 'signUp'>, db: Db, isOwner = false): Promise<void> => {
  const isClosed = deps.signUp === 'invited' && !isOwner;
  if (!(isClosed || deps.isDiskLow()) || !(await hasRestaurants(db))) return;
  throw new Refusal(isClosed ? 'sign_up_closed' : 'server_full');
};
