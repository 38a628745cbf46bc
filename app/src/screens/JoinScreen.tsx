import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { Notice } from '../components/Notice';
import { useJoinForm } from '../hooks/accounts/useJoinForm';
import { useGoBack } from '../hooks/useGoBack';
import { useSession } from '../hooks/useSession';
import { SignInForm } from './accounts/SignInForm';
import { WelcomeFrame } from './accounts/WelcomeFrame';
import { JoinCodeField } from './accounts/JoinCodeField';
import { Submit } from '../components/form/Submit';

const JoinAsNewcomer = (): ReactElement => {
  const { t } = useTranslation();
  const goBack = useGoBack();
  const [newAccount, setNewAccount] = useState(true);
  const links = (
    <>
      <Button variant="text" label={t(newAccount ? 'accounts.toSignIn' : 'accounts.toSignUp')} onPress={() => setNewAccount(!newAccount)} />
      <Button variant="text" tone="neutral" label={t('common.back')} onPress={goBack} />
    </>
  );
  return (
    <WelcomeFrame title={t('screens.Join')} hint={t('accounts.joinHint')} links={links}>
      <SignInForm newAccount={newAccount} joining />
    </WelcomeFrame>
  );
};

const JoinAs = ({ email }: { email: string }): ReactElement => {
  const { t } = useTranslation();
  const goBack = useGoBack();
  const { invitation, signOut } = useSession();
  const form = useJoinForm();
  const invitedEmail = invitation?.email || email;
  return (
    <WelcomeFrame
      title={t('screens.Join')}
      hint={t('accounts.signedInAs', { email })}
      links={<Button variant="text" tone="neutral" label={t('common.back')} onPress={goBack} />}
    >
      {invitedEmail === email ? (
        <>
          <JoinCodeField form={form} />
          <Submit form={form} label={t('accounts.join')} />
        </>
      ) : (
        <>
          <Notice tone="amber" message={t('accounts.someoneElses', { email: invitedEmail })} />
          <Button label={t('common.signOut')} onPress={signOut} />
        </>
      )}
    </WelcomeFrame>
  );
};

export const JoinScreen = (): ReactElement => {
  const { account } = useSession();
  return account ? <JoinAs email={account.user.email ?? ''} /> : <JoinAsNewcomer />;
};
