import { changePassword } from './changePassword';
import { requestDeletion, withdrawDeletion } from './deletion';
import { joinRestaurant } from './acceptInvitation';
import { me } from './me';
import { signIn, signOut } from './signIn';
import { signUp } from './signUp';

export const accountUseCases = { changePassword, joinRestaurant, me, requestDeletion, signIn, signOut, signUp, withdrawDeletion };
