import { STOCK_UNITS } from '@pos/domain/records/stock';
import { UNITS } from '@pos/domain/stock/units';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { useStockItemForm, type StockItemFormOptions } from '../../hooks/stock/useStockItemForm';
import { FormQty } from './FormQty';

type Props = Partial<StockItemFormOptions> & { onClose: () => void };

/** Adds a stock item, or edits the one given. */
export const StockItemSheet = ({ item, name, onClose, onSaved = onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const form = useStockItemForm({ item, name, onSaved });
  const unit = useWatch({ control: form.control, name: 'unit' });
  const hasPack = useWatch({ control: form.control, name: 'packQty' }).text !== '';
  const units = STOCK_UNITS.map(value => ({ value, label: t(`stock.unit.${value}`) }));
  return (
    <FormSheet title={t(item ? 'stock.form.edit' : 'stock.list.add')} form={form} onClose={onClose}>
      <FormText form={form} name="name" label={t('stock.form.name')} autoFocus={!item} />
      <FormChoices form={form} name="unit" label={t('stock.form.unit')} choices={units} />
      <FormQty form={form} name="qty" unit={unit} label={t('stock.form.qty')} hint={item && t('stock.form.qtyHint')} />
      <FormQty form={form} name="lowThreshold" unit={unit} label={t('stock.form.lowThreshold')} />
      <FormText
        form={form}
        name="costPerUnitMinor"
        inputMode="decimal"
        label={t('stock.form.cost', { unit: t(`stock.per.${UNITS[unit].bulk}`) })}
        hint={t('stock.form.costHint')}
      />
      <FormQty form={form} name="packQty" unit={unit} label={t('stock.form.packQty')} hint={t('stock.form.packQtyHint')} />
      {hasPack && <FormText form={form} name="packName" label={t('stock.form.packName')} />}
    </FormSheet>
  );
};
