import { accountEndpoints } from '@pos/domain/api/accounts';
import type { User } from '@pos/domain/records/people';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { FormSheet } from '../../components/form/FormSheet';
import { ListRow } from '../../components/ListRow';
import { Text } from '../../components/Text';
import { useForm } from '../../hooks/useForm';
import { useSession } from '../../hooks/useSession';
import { useToast } from '../../hooks/useToast';
import { useView } from '../../hooks/useView';
import { PasswordField } from '../accounts/PasswordField';
import { SignOutRow } from '../frame/SignOutRow';
import { PinSheet } from '../staff/PinSheets';

const PasswordSheet = ({ onClose }: { onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { call } = useSession();
  const { show } = useToast();
  const form = useForm({
    schema: accountEndpoints.changePassword.input,
    initial: { password: '', newPassword: '' },
    async onSubmit(request) {
      await call('changePassword', request);
      show({ message: t('settings.passwordChanged'), tone: 'green' });
      onClose();
    },
  });
  return (
    <FormSheet title={t('settings.changePassword')} form={form} onClose={onClose}>
      <PasswordField form={form} name="password" label={t('settings.currentPassword')} />
      <PasswordField form={form} name="newPassword" label={t('settings.newPassword')} isNew />
      <Text size="sm" tone="quiet">
        {t('settings.passwordNote')}
      </Text>
    </FormSheet>
  );
};

export const AccountCard = ({ user }: { user: User }): ReactElement => {
  const { t } = useTranslation();
  const { shared, profile } = useSession();
  const [changing, setChanging] = useState<'password' | 'pin' | null>(null);
  const close = (): void => setChanging(null);
  const { self, restaurantId } = useView(view => ({ self: view.colleagues[user.id], restaurantId: view.restaurant.id }));
  const isVerified = useView(view => view.acting?.isVerified);
  const membershipId = self?.pinHolder?.membershipId ?? profile?.memberships.find(each => each.restaurantId === restaurantId)?.id;
  const name = self?.displayName ?? user.displayName;
  return (
    <Card flush title={t('settings.account')}>
      <ListRow icon="person" tone="neutral" label={name} hint={user.email ?? undefined} />
      {!shared && <ListRow icon="lock" label={t('settings.changePassword')} onPress={() => setChanging('password')} />}
      {membershipId && isVerified && (
        <ListRow icon="dialpad" label={t(self?.pinHolder ? 'devices.changePin' : 'devices.setPin')} onPress={() => setChanging('pin')} />
      )}
      <SignOutRow />
      {changing === 'password' && <PasswordSheet onClose={close} />}
      {changing === 'pin' && membershipId && (
        <PinSheet membershipId={membershipId} name={name} mayRemove={!shared && Boolean(self?.pinHolder)} onClose={close} />
      )}
    </Card>
  );
};
