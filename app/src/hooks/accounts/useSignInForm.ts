import { accountEndpoints } from '@pos/domain/api/accounts';
import { text } from '@pos/domain/input/fields';
import { serverAddress } from '../../services/session/serverAddress';
import { LIMITS } from '@pos/domain/limits';
import { z } from 'zod';
import { useForm, type Form } from '../useForm';
import { useSession } from '../useSession';
import { useStores } from '../useStores';

export interface SignInOptions {
  newAccount: boolean;
  joining: boolean;
}

type Typed = Record<'serverUrl' | 'displayName' | 'email' | 'password' | 'joinCode', string>;

const unused = z.string();
const { signIn, signUp, joinRestaurant } = accountEndpoints;

/** Signs in or up, with or without a join code. What is typed survives a change of options. */
export const useSignInForm = ({ newAccount, joining }: SignInOptions): Form<Typed, Typed> & { asksForServer: boolean } => {
  const { asksForServer } = useStores().platform;
  const session = useSession();
  const invitation = joining ? session.invitation : null;
  const form = useForm<Typed, Typed>({
    schema: z.object({
      serverUrl: asksForServer ? serverAddress : unused,
      displayName: newAccount ? text(LIMITS.nameLength) : unused,
      email: signIn.input.shape.email,
      password: (newAccount ? signUp : signIn).input.shape.password,
      joinCode: joining ? joinRestaurant.input.shape.joinCode : unused,
    }),
    initial: { serverUrl: session.serverUrl, displayName: '', email: '', password: '', joinCode: '', ...invitation },
    refusalFields: { unknown_email: 'email', email_taken: 'email', wrong_password: 'password', bad_join_code: 'joinCode' },
    async onSubmit({ serverUrl, displayName, email, password, joinCode }) {
      if (asksForServer) await session.setServerUrl(serverUrl);
      if (!newAccount) return session.begin(await session.call('signIn', { email, password }), joinCode);
      return session.begin(await session.call('signUp', { email, password, displayName: displayName || undefined, joinCode }));
    },
  });
  return { ...form, asksForServer };
};
