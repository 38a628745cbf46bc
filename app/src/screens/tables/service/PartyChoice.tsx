import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Choices } from '../../../components/Choices';
import { useParty, type Scope } from '../../../hooks/tables/useService';

export interface ServiceSheetProps {
  order: Order;
  /** The user has picked this bill from among its party's. */
  isPicked: boolean;
  onDone: () => void;
  onClose: () => void;
}

/** Whether an action takes the whole party or one bill. A party with one bill has nothing to choose. */
export const PartyChoice = ({ order, oneBill, onChange }: Scope & { onChange: (oneBill: boolean) => void }): ReactElement | null => {
  const { t } = useTranslation();
  const party = useParty(order);
  if (party.length < 2) return null;
  const choices = [
    { value: false, label: t('tables.details.allBills', { bills: party.length }) },
    { value: true, label: t('tables.service.onlyBill', { label: order.label }) },
  ];
  return <Choices label={t('tables.details.bills')} choices={choices} value={oneBill} onChange={onChange} />;
};
