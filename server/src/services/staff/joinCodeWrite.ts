import type { OutputOf } from '@pos/domain/api/endpoints';
import type { StaffMember } from '@pos/domain/records/people';
import type { UseCase } from '../core/call';
import { restaurantWrite, type Effect, type WriteContext } from '../core/restaurantWrite';
import { secretWrite } from '../core/secretWrite';
import { issueJoinCode, joinCodeOf } from './joinCodes';

/** A write that opens an invitation to a new join code, and answers with that. */
export const joinCodeWrite = <N extends 'inviteMember' | 'reissueInvitation'>(
  apply: (context: WriteContext<N>) => Promise<Effect & { invitation: StaffMember }>
): UseCase =>
  secretWrite('joinCode', joinCodeOf, joinCode =>
    restaurantWrite<N>(async context => {
      const { invitation, ...effect } = await apply(context);
      return { ...effect, result: (await issueJoinCode(context, invitation, joinCode)) as OutputOf<N> };
    })
  );
