import type { EndpointName, InputOf, OutputOf } from '@pos/domain/api/endpoints';
import type { Db } from '../../db/database';
import { lockUser } from '../../repositories/accounts';
import type { DeviceRow } from '../../repositories/devices';
import { authenticate, authenticateDevice, type Session } from './authenticate';
import { checkedInput, success, type UseCase } from './call';
import type { Deps } from './deps';
import { once } from './once';

type PublicContext<N extends EndpointName> = Deps & { input: InputOf<N>; address: string };

/** A call that needs no sign-in. */
export const publicCall =
  <N extends EndpointName>(handle: (context: PublicContext<N>) => Promise<OutputOf<N>>): UseCase =>
  async (deps, call, endpoint) =>
    success(endpoint, await handle({ ...deps, address: call.address, input: checkedInput(call, endpoint) }));

/** A signed-in user's call outside any restaurant: a read, or a write that is safe to repeat as it stands. */
export const userCall =
  <N extends EndpointName>(handle: (context: PublicContext<N> & Session) => Promise<OutputOf<N>>): UseCase =>
  async (deps, call, endpoint) => {
    const session = await authenticate(deps, call.token, endpoint);
    return publicCall<N>(context => handle({ ...context, ...session }))(deps, call, endpoint);
  };

/** A call that a device makes with its own token. */
export const deviceCall =
  <N extends EndpointName>(handle: (context: PublicContext<N> & { device: DeviceRow }) => Promise<OutputOf<N>>): UseCase =>
  async (deps, call, endpoint) => {
    const device = await authenticateDevice(deps, call.token, endpoint);
    return publicCall<N>(context => handle({ ...context, device }))(deps, call, endpoint);
  };

export type UserWriteContext<N extends EndpointName> = Pick<Deps, 'newId' | 'signUp' | 'isDiskLow'> &
  Session & { tx: Db; now: string; input: InputOf<N> };

/** A signed-in user's write outside any restaurant, in one transaction and once for each idempotency key. */
export const userWrite =
  <N extends EndpointName>(apply: (context: UserWriteContext<N>) => Promise<OutputOf<N>>): UseCase =>
  async (deps, call, endpoint) => {
    const session = await authenticate(deps, call.token, endpoint);
    return deps.db.transaction().execute(async tx => {
      await lockUser(tx, session.userId);
      const now = deps.now();
      const { newId, signUp, isDiskLow } = deps;
      return once({ tx, call, scope: '', userId: session.userId, now }, async () =>
        success(endpoint, await apply({ ...session, tx, now, newId, signUp, isDiskLow, input: checkedInput(call, endpoint) }))
      );
    });
  };
