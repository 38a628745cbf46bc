import { setImmediate } from 'node:timers';
import type { EndpointName, InputOf, OutputOf } from '@pos/domain/api/endpoints';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { found } from '@pos/domain/refusal';
import type { Member } from '../../repositories/access';
import { findRestaurant } from '../../repositories/restaurants';
import { activeMember, authorise, memberFor, restaurantIdOf } from './admit';
import { authenticate, type Session } from './authenticate';
import { checkedInput, success, type UseCase, type ZippedJson } from './call';
import type { Deps } from './deps';

export interface ReadContext<N extends EndpointName> extends Deps {
  session: Session;
  member: Member;
  restaurant: Restaurant;
  input: InputOf<N>;
}

/** A member's read. It holds no lock; one that needs several queries to agree wraps them in `readConsistently`. */
export const restaurantRead =
  <N extends EndpointName>(read: (context: ReadContext<N>) => Promise<OutputOf<N> | ZippedJson>): UseCase =>
  async (deps, call, endpoint) => {
    const session = await authenticate(deps, call.token, endpoint);
    const restaurantId = await restaurantIdOf(deps.db, call, endpoint, session);
    const member = memberFor(call, endpoint, await activeMember(deps.db, session, restaurantId));
    await authorise(deps.db, call, endpoint, member);
    const { restaurant } = found(await findRestaurant(deps.db, restaurantId));
    const input = checkedInput<InputOf<N>>(call, endpoint);
    const endTurn = await deps.takeTurn(restaurantId, 'read');
    // A read that has to wait, as for a worker, lets the next one start.
    setImmediate(endTurn);
    return success(endpoint, await read({ ...deps, session, member, restaurant, input }).finally(endTurn));
  };
