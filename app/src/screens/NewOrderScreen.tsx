import type { RequestOf } from '@pos/domain/api/endpoints';
import { orderCommandEndpoints } from '@pos/domain/api/orderCommands';
import { ORDER_TYPES, type OrderType } from '@pos/domain/records/order';
import { inNaturalOrder } from '@pos/domain/tables/labels';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { FormChoices } from '../components/form/fields';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { Segments } from '../components/Segments';
import { ORDER_TYPE_ICONS } from '../components/StatusPills';
import { useBeginDraft } from '../hooks/editor/useDraft';
import { useForm } from '../hooks/useForm';
import { useView } from '../hooks/useView';
import { UnfinishedDrafts } from './editor/UnfinishedDrafts';
import { LeaveGuard } from './frame/LeaveGuard';
import { Screen } from './frame/Screen';
import { CustomerFields } from './orders/CustomerFields';

type Typed = { type: OrderType; tableId: string | null; customerName: string; customerPhone: string; deliveryAddress: string };

/** Fields that the chosen type hides keep their text, and are left out of the order. */
const shownFields = ({ type, tableId, customerName, customerPhone, deliveryAddress }: Typed): Partial<Typed> & Pick<Typed, 'type'> =>
  type === 'dine_in'
    ? { type, tableId }
    : type === 'takeaway'
      ? { type, customerName }
      : { type, customerName, customerPhone, deliveryAddress };

/** The form is checked by the rules for a whole order, which include an id. */
const STAND_IN_ID = 'not-yet-an-order';

export const NewOrderScreen = (): ReactElement => {
  const { t } = useTranslation();
  const beginDraft = useBeginDraft();
  const navigation = useNavigation();
  const freeTables = useView(view => Object.values(view.tables).filter(table => !table.currentOrderId));
  const usualType = useView((view): OrderType => (view.restaurant.outletType === 'cloud_kitchen' ? 'delivery' : 'takeaway'));

  const form = useForm({
    schema: z
      .custom<Typed>()
      .transform((typed): RequestOf<'createOrder'> => ({ id: STAND_IN_ID, ...shownFields(typed) }))
      .pipe(orderCommandEndpoints.createOrder.input),
    initial: { type: usualType, tableId: null, customerName: '', customerPhone: '', deliveryAddress: '' },
    onSubmit: async ({ id: _id, ...draft }) => navigation.dispatch(StackActions.replace('Order', beginDraft(draft))),
  });
  const [type, ...texts] = form.watch(['type', 'customerName', 'customerPhone', 'deliveryAddress']);
  const tables = inNaturalOrder(freeTables, table => table.label);

  return (
    <Screen>
      <Page maxWidth={560}>
        <UnfinishedDrafts />
        <Segments
          label={t('editor.type')}
          choices={ORDER_TYPES.map(value => ({ value, label: t(`common.orderType.${value}`), icon: ORDER_TYPE_ICONS[value] }))}
          value={type}
          onChange={chosen => {
            form.setValue('type', chosen);
            form.clearErrors();
          }}
        />
        <Card>
          {type === 'dine_in' ? (
            <FormChoices
              form={form}
              name="tableId"
              label={t('editor.table')}
              choices={[{ value: null, label: t('editor.noTable') }, ...tables.map(table => ({ value: table.id, label: table.label }))]}
            />
          ) : (
            <CustomerFields form={form} type={type} />
          )}
          {form.error ? <Notice tone="red" message={form.error} /> : null}
          <Button tall label={t('editor.start')} busy={form.busy} onPress={form.submit} />
        </Card>
      </Page>
      <LeaveGuard dirty={form.dirty && texts.some(Boolean)} />
    </Screen>
  );
};
