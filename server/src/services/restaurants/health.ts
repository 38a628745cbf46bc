import type { ServerState } from '@pos/domain/records/serverState';
import { backupFolderOf, copiesIn, lastSoundCopy } from '../../db/backups/copies';
import { restaurantIds } from '../../repositories/restaurants';
import { publicCall } from '../core/accountCalls';
import type { Deps } from '../core/deps';
import { restaurantRead } from '../core/restaurantRead';
import { storedTimeAheadOfClock } from '../upkeep/trustedTime';

const stateOf = async (deps: Deps): Promise<ServerState> => {
  const { location, upkeep, now } = deps;
  const backups =
    location.engine === 'sqlite'
      ? {
          lastSoundAt: lastSoundCopy(copiesIn(backupFolderOf(location.file)), now())?.madeAt ?? null,
          failure: upkeep.copyFailure,
          secondFolder: upkeep.secondFolder ? { failure: upkeep.secondCopyFailure } : null,
        }
      : null;
  return { backups, diskLow: deps.isDiskLow(), clockBehind: (await storedTimeAheadOfClock(deps)) !== null };
};

/** Answers `ok` whenever the database does. A server whose backups fail must still be sent orders. */
export const health = publicCall<'health'>(async deps => ({ status: 'ok', ...(await stateOf(deps)) }));

/** The Owner of a server's only restaurant is also the person who runs the server. */
export const serverState = restaurantRead<'serverState'>(async deps => ({
  server: (await restaurantIds(deps.db, 2)).length === 1 ? await stateOf(deps) : null,
}));
