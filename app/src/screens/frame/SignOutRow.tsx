import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../components/ListRow';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { useUnsentCount } from '../../hooks/sync/useOutbox';
import { useSession } from '../../hooks/useSession';

export const SignOutRow = (): ReactElement => {
  const { t } = useTranslation();
  const { signOut, shared } = useSession();
  const count = useUnsentCount();
  const [asking, setAsking] = useState(false);
  if (shared) return <ListRow icon="lock" label={t('devices.lock')} onPress={signOut} />;
  return (
    <>
      <ListRow icon="logout" tone="red" label={t('common.signOut')} onPress={count > 0 ? () => setAsking(true) : signOut} />
      {asking && (
        <ConfirmSheet
          title={count > 0 ? t('sync.signOutTitle', { count }) : t('common.signOut')}
          message={count > 0 ? t('sync.signOutHint') : t('sync.emptyHint')}
          confirmLabel={t('common.signOut')}
          cancelLabel={t('sync.staySignedIn')}
          onConfirm={signOut}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
};
