import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FormText } from '../../components/form/fields';
import { Text } from '../../components/Text';
import { useSignInForm, type SignInOptions } from '../../hooks/accounts/useSignInForm';
import { ADDRESS_INPUT, CODE_INPUT, EMAIL_INPUT } from './inputKinds';
import { PasswordField } from './PasswordField';
import { Submit } from '../../components/form/Submit';

export const SignInForm = ({ newAccount, joining }: SignInOptions): ReactElement => {
  const { t } = useTranslation();
  const form = useSignInForm({ newAccount, joining });
  const isWrongPassword = !newAccount && form.formState.errors.password?.message === t('refusals.wrong_password');
  return (
    <>
      {form.asksForServer && (
        <FormText form={form} name="serverUrl" label={t('accounts.server')} hint={t('accounts.serverHint')} {...ADDRESS_INPUT} />
      )}
      {newAccount && (
        <FormText form={form} name="displayName" label={t('accounts.name')} hint={t('accounts.nameHint')} autoComplete="name" />
      )}
      <FormText form={form} name="email" label={t('accounts.email')} autoComplete="email" {...EMAIL_INPUT} />
      <PasswordField form={form} name="password" label={t('accounts.password')} isNew={newAccount} />
      {isWrongPassword && (
        <Text size="sm" tone="quiet">
          {t('accounts.forgotten')}
        </Text>
      )}
      {joining && <FormText form={form} name="joinCode" label={t('accounts.joinCode')} {...CODE_INPUT} />}
      <Submit form={form} label={t(joining ? 'accounts.join' : newAccount ? 'screens.SignUp' : 'screens.SignIn')} />
    </>
  );
};
