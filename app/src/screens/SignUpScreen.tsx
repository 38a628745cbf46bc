import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { useGoBack } from '../hooks/useGoBack';
import { SignInForm } from './accounts/SignInForm';
import { WelcomeFrame } from './accounts/WelcomeFrame';

export const SignUpScreen = (): ReactElement => {
  const { t } = useTranslation();
  return (
    <WelcomeFrame title={t('screens.SignUp')} links={<Button variant="text" label={t('accounts.toSignIn')} onPress={useGoBack()} />}>
      <SignInForm newAccount joining={false} />
    </WelcomeFrame>
  );
};
