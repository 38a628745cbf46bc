import { MANAGE_PICKUP_LINK } from '@pos/domain/api/guests';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { IconButton } from '../../components/IconButton';
import { Loaded } from '../../components/Loaded';
import { Notice } from '../../components/Notice';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { Sheet } from '../../components/sheet/Sheet';
import { Text } from '../../components/Text';
import { usePickupLink } from '../../hooks/orders/usePickupLink';
import { useCan } from '../../hooks/useView';
import { GuestLink } from './GuestLink';

const PickupSheet = ({ onClose }: { onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const canManage = useCan(MANAGE_PICKUP_LINK);
  const [asking, setAsking] = useState(false);
  const { link, run, busy } = usePickupLink(() => setAsking(false));

  const button = link.data?.pickupToken ? (
    <Button variant="text" tone="red" label={t('orders.pickup.revoke')} onPress={() => setAsking(true)} />
  ) : (
    <Button label={t('orders.pickup.create')} busy={busy} onPress={() => run('createPickupLink')} />
  );
  if (asking) {
    return (
      <ConfirmSheet
        title={t('orders.pickup.revokeTitle')}
        message={t('orders.pickup.revokeHint')}
        confirmLabel={t('orders.pickup.confirmRevoke')}
        busy={busy}
        onConfirm={() => run('revokePickupLink')}
        onClose={() => setAsking(false)}
      />
    );
  }
  return (
    <Sheet title={t('orders.pickup.title')} onClose={onClose} footer={canManage && link.data && button}>
      <Text>{t('orders.pickup.hint')}</Text>
      <Loaded query={link}>
        {({ pickupToken }) =>
          pickupToken ? <GuestLink page="pickup" token={pickupToken} /> : !canManage && <Notice message={t('orders.pickup.askManager')} />
        }
      </Loaded>
    </Sheet>
  );
};

/** The header's button for the pickup screen's link, with its sheet. */
export const PickupLink = (): ReactElement => {
  const { t } = useTranslation();
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <IconButton onHeader icon="tv" label={t('orders.pickup.title')} onPress={() => setOpen(true)} />
      {isOpen && <PickupSheet onClose={() => setOpen(false)} />}
    </>
  );
};
