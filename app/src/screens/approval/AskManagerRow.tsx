import type { Order, OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../components/ListRow';
import { useRequests } from '../../hooks/approval/useRequests';

export const AskManagerRow = ({ order, line, onPress }: { order: Order; line?: OrderLine; onPress: () => void }): ReactElement | null => {
  const { t } = useTranslation();
  if (useRequests(order, line).length === 0) return null;
  return <ListRow chevron icon="verified-user" tone="purple" label={t('devices.askManager')} onPress={onPress} />;
};
