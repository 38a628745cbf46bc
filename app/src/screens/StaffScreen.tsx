import { useState, type ReactElement } from 'react';
import { Loaded } from '../components/Loaded';
import { SideBySide } from '../components/SideBySide';
import type { Issued } from '../hooks/staff/useMemberForms';
import { useStaff } from '../hooks/staff/useStaff';
import { Screen } from './frame/Screen';
import { DevicesCard } from './staff/DevicesCard';
import { InviteSheet } from './staff/InviteSheet';
import { JoinCodeSheet } from './staff/JoinCodeSheet';
import { PeopleCard } from './staff/PeopleCard';
import { RolesCard } from './staff/RolesCard';

export const StaffScreen = (): ReactElement => {
  const staff = useStaff();
  const [inviting, setInviting] = useState(false);
  const [issued, setIssued] = useState<Issued>();
  const showCode = (invitation: Issued): void => {
    setInviting(false);
    setIssued(invitation);
  };
  return (
    <Screen>
      <Loaded query={staff}>
        {loaded => (
          <SideBySide
            first={<PeopleCard {...loaded} onInvite={() => setInviting(true)} onIssued={showCode} />}
            second={
              <>
                <RolesCard roles={loaded.roles} />
                <DevicesCard members={loaded.members} />
              </>
            }
          />
        )}
      </Loaded>
      {inviting && <InviteSheet roles={staff.data?.roles ?? []} onIssued={showCode} onClose={() => setInviting(false)} />}
      {issued && <JoinCodeSheet invitation={issued} onClose={() => setIssued(undefined)} />}
    </Screen>
  );
};
