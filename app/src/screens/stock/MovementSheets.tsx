import type { StockItem, StockMovement } from '@pos/domain/records/stock';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { Text } from '../../components/Text';
import { usePurchaseForm, useReversalForm, useWastageForm } from '../../hooks/stock/useMovementForms';
import { useStockFormat } from '../../hooks/stock/useStockFormat';
import { useFormat } from '../../hooks/useFormat';
import { FormQty } from './FormQty';

interface Props {
  item: StockItem;
  onClose: () => void;
}

export const PurchaseSheet = ({ item, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const form = usePurchaseForm(item, onClose);
  return (
    <FormSheet title={t('stock.purchase.title')} submitLabel={t('stock.purchase.submit')} tone="green" form={form} onClose={onClose}>
      <FormQty form={form} name="qty" unit={item.unit} pack={item} label={t('stock.purchase.qty')} autoFocus />
      <FormText form={form} name="totalCostMinor" inputMode="decimal" label={t('stock.purchase.totalCost')} />
    </FormSheet>
  );
};

export const WastageSheet = ({ item, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const { qty } = useStockFormat();
  const { form, question } = useWastageForm(item, onClose);
  return (
    <>
      <FormSheet title={t('stock.wastage.title')} submitLabel={t('stock.wastage.submit')} tone="red" form={form} onClose={onClose}>
        <FormQty form={form} name="qty" unit={item.unit} pack={item} label={t('stock.wastage.qty')} autoFocus />
        <FormText form={form} name="reason" label={t('stock.wastage.reason')} />
      </FormSheet>
      {question && (
        <ConfirmSheet
          title={t('stock.wastage.askTitle', { qty: qty(question.qty, item.unit), name: item.name })}
          message={t('stock.wastage.askHint', {
            onHand: qty(item.qty, item.unit),
            cost: money(Math.round(question.qty * item.costPerUnitMinor)),
          })}
          confirmLabel={t('stock.wastage.askConfirm')}
          cancelLabel={t('common.keepEditing')}
          onConfirm={question.confirm}
          onClose={question.cancel}
        />
      )}
    </>
  );
};

export const ReversalSheet = ({ item, movement, onClose }: Props & { movement: StockMovement }): ReactElement => {
  const { t } = useTranslation();
  const { qty } = useStockFormat();
  const form = useReversalForm(movement.id, onClose);
  const title = `${t(`stock.history.kind.${movement.kind}`)} · ${qty(Math.abs(movement.qtyDelta), item.unit)}`;
  return (
    <FormSheet title={title} submitLabel={t('stock.history.reverse')} tone="red" form={form} onClose={onClose}>
      <Text>{t('stock.history.reverseHint', { qty: qty(item.qty - movement.qtyDelta, item.unit) })}</Text>
      <FormText form={form} name="reason" label={t('stock.history.reverseReason')} autoFocus />
    </FormSheet>
  );
};
