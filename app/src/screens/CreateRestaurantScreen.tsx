import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { Notice } from '../components/Notice';
import { useJoinForm } from '../hooks/accounts/useJoinForm';
import { useProfile } from '../hooks/accounts/useProfile';
import { useNewRestaurantForm } from '../hooks/accounts/useRestaurantForm';
import { useSession } from '../hooks/useSession';
import { WelcomeFrame } from './accounts/WelcomeFrame';
import { JoinCodeField } from './accounts/JoinCodeField';
import { RestaurantFields } from './accounts/RestaurantFields';
import { Submit } from '../components/form/Submit';
import { AccountDeletion } from './settings/AccountDeletion';

/** Where a user with no restaurant lands. If an invitation waits for them, it asks for the code first. */
export const CreateRestaurantScreen = (): ReactElement => {
  const { t } = useTranslation();
  const { account, signOut, openRestaurant } = useSession();
  const profile = useProfile();
  const createForm = useNewRestaurantForm();
  const joinForm = useJoinForm();
  const [chosen, setChosen] = useState<boolean>();
  const joining = chosen ?? profile?.invitationWaiting ?? false;
  const email = account?.user.email;

  // They may have created or joined one on another device meanwhile.
  const restaurantId = profile?.memberships[0]?.restaurantId;
  useEffect(() => {
    if (restaurantId) void openRestaurant(restaurantId);
  }, [restaurantId, openRestaurant]);

  const links = (
    <>
      <Button variant="text" label={t(joining ? 'accounts.toCreate' : 'accounts.toJoin')} onPress={() => setChosen(!joining)} />
      <Button variant="text" tone="neutral" label={t('common.signOut')} onPress={signOut} />
      <AccountDeletion />
    </>
  );
  return (
    <WelcomeFrame
      title={t(joining ? 'screens.Join' : 'screens.CreateRestaurant')}
      hint={t(joining && profile?.invitationWaiting ? 'accounts.invitationWaiting' : 'accounts.signedInAs', { email })}
      links={links}
    >
      {profile?.deactivatedBy.map(name => (
        <Notice key={name} tone="amber" icon="lock" message={t('accounts.deactivated', { name })} />
      ))}
      {joining ? <JoinCodeField form={joinForm} /> : <RestaurantFields form={createForm} />}
      <Submit form={joining ? joinForm : createForm} label={t(joining ? 'accounts.join' : 'screens.CreateRestaurant')} />
    </WelcomeFrame>
  );
};
