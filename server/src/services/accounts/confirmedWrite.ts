import type { InputOf, OutputOf } from '@pos/domain/api/endpoints';
import { invalidField } from '@pos/domain/refusal';
import { getAccount, type Account } from '../../repositories/accounts';
import { userWrite, type UserWriteContext } from '../core/accountCalls';
import { authenticate } from '../core/authenticate';
import { checkedInput, type UseCase } from '../core/call';
import type { Deps } from '../core/deps';
import { isPasswordOf } from './guessing';

type Confirmed = 'changePassword' | 'requestDeletion';
type Step<N extends Confirmed> = (context: UserWriteContext<N>, account: Account) => Promise<OutputOf<N>>;

/** A user's write that asks for their password again. `prepare` runs outside the lock, where hashing belongs, and gives the step inside it. */
export const confirmedWrite =
  <N extends Confirmed>(prepare: (deps: Deps, input: InputOf<N>) => Promise<Step<N>>): UseCase =>
  async (deps, call, endpoint) => {
    const { userId } = await authenticate(deps, call.token, endpoint);
    const input = checkedInput<InputOf<N> & { password: string }>(call, endpoint);
    const checked = await getAccount(deps.db, userId);
    const isRight = await isPasswordOf({ ...deps, address: call.address }, checked, input.password);
    const step = isRight && (await prepare(deps, input));
    const answer = await userWrite<N>(async context => {
      const account = await getAccount(context.tx, userId);
      // A problem of the field, since a 401 would sign the user out.
      if (!step || account.passwordHash !== checked.passwordHash) throw invalidField('password', { code: 'not_your_password' });
      return step(context, account);
    })(deps, call, endpoint);
    deps.bus.pass({ recheckUserId: userId });
    return answer;
  };
