import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { Notice } from '../components/Notice';
import { useSession } from '../hooks/useSession';
import { SignInForm } from './accounts/SignInForm';
import { WelcomeFrame } from './accounts/WelcomeFrame';

export const SignInScreen = (): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { dismissed } = useSession();
  const links = (
    <>
      <Button variant="text" label={t('accounts.toSignUp')} onPress={() => navigation.navigate('SignUp')} />
      <Button variant="text" label={t('accounts.toJoin')} onPress={() => navigation.navigate('Join')} />
    </>
  );
  return (
    <WelcomeFrame title={t('screens.SignIn')} links={links}>
      {dismissed && <Notice tone="amber" message={t('accounts.dismissed')} />}
      <SignInForm newAccount={false} joining={false} />
    </WelcomeFrame>
  );
};
