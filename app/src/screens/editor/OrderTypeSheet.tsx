import { ORDER_TYPES, type Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FormChoices } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Labelled } from '../../components/Labelled';
import { useOrderTypeForm } from '../../hooks/editor/useOrderTypeForm';
import { useView } from '../../hooks/useView';
import { CustomerFields } from '../orders/CustomerFields';
import { FreeTables } from '../tables/service/FreeTables';

export const OrderTypeSheet = ({ order, onClose }: { order: Order; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const form = useOrderTypeForm(order, onClose);
  const [type, tableId] = form.watch(['type', 'tableId']);
  const hasTables = useView(view => Object.keys(view.tables).length > 0);
  const choices = ORDER_TYPES.filter(value => value !== order.type || value === type).map(value => ({
    value,
    label: t(`common.orderType.${value}`),
  }));
  return (
    <FormSheet title={t('pricing.changeType')} form={form} onClose={onClose}>
      <FormChoices form={form} name="type" label={t('editor.type')} choices={choices} />
      {type !== 'dine_in' && <CustomerFields form={form} type={type} />}
      {type === 'dine_in' && hasTables && (
        <Labelled label={t('editor.table')} hint={t('editor.optional')}>
          <FreeTables chosenId={tableId} onPick={({ id }) => form.setValue('tableId', id === tableId ? null : id)} />
        </Labelled>
      )}
    </FormSheet>
  );
};
