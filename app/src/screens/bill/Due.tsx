import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column } from '../../components/Stack';
import { AmountRow } from './AmountRow';

/** Goes under an order's totals: what has been paid of an open bill, and what is left, or what is owed to the guest. */
export const Due = ({
  order: { closedAt, paidMinor, dueMinor },
}: {
  order: Pick<Order, 'closedAt' | 'paidMinor' | 'dueMinor'>;
}): ReactElement | null => {
  const { t } = useTranslation();
  if (dueMinor >= 0 && (closedAt || paidMinor === 0)) return null;
  return (
    <Column gap="xs">
      <AmountRow label={t('payments.paidSoFar')} minor={paidMinor} />
      <AmountRow
        size="lg"
        tone={dueMinor < 0 ? 'red' : 'blue'}
        label={t(dueMinor < 0 ? 'payments.giveBack' : 'payments.due')}
        minor={Math.abs(dueMinor)}
      />
    </Column>
  );
};
