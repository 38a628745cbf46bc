import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FormSheet } from '../../../components/form/FormSheet';
import { useCustomerForm } from '../../../hooks/orders/useCustomerForm';
import { CustomerFields } from '../CustomerFields';

export const CustomerSheet = ({ order, onClose }: { order: Order; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const form = useCustomerForm(order, onClose);
  return (
    <FormSheet title={t('orders.customer.title')} form={form} onClose={onClose}>
      <CustomerFields form={form} type={order.type} />
    </FormSheet>
  );
};
