import { joinLink } from '@pos/domain/access/joinLink';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Sheet } from '../../components/sheet/Sheet';
import { Text } from '../../components/Text';
import type { Issued } from '../../hooks/staff/useMemberForms';
import { useFormat } from '../../hooks/useFormat';
import { usePublicUrl } from '../../hooks/usePublicUrl';
import { SharedLink } from '../frame/SharedLink';

export const JoinCodeSheet = ({ invitation, onClose }: { invitation: Issued; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const link = joinLink(usePublicUrl(), invitation);
  const { email, joinCode, joinCodeExpiresAt } = invitation;
  return (
    <Sheet
      title={t('accounts.joinCode')}
      footer={<Button label={t('common.done')} onPress={onClose} style={styles.done} />}
      onClose={onClose}
    >
      <Text size="sm" tone="quiet">
        {t('staff.codeFor', { email, until: joinCodeExpiresAt && format.dateTime(joinCodeExpiresAt) })}
      </Text>
      <Text selectable center bold size="xxl" tone="blue">
        {joinCode}
      </Text>
      <SharedLink url={link} qrLabel={t('staff.qrCode')} />
    </Sheet>
  );
};

const styles = StyleSheet.create({ done: { flexGrow: 1 } });
