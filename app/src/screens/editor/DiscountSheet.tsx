import { dishesIn, unvoidedLines } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button';
import { Chip } from '../../components/Chip';
import { Choices } from '../../components/Choices';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Row } from '../../components/Stack';
import { useDiscountForm } from '../../hooks/editor/useDiscountForm';
import { space } from '../../theme/tokens';
import { OfflineNotice } from './OfflineNotice';
import { QuantityField } from './QuantityField';
import { ReasonChips } from './ReasonChips';

const USUAL_PCTS = [5, 10, 15, 20, 50];

interface Props {
  order: Order;
  /** The line that it was opened from. Without one, it starts on the whole bill and offers each line. */
  line?: OrderLine;
  onClose: () => void;
}

export const DiscountSheet = ({ order, line: tapped, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const { form, aimAt, removal } = useDiscountForm(order, tapped?.id ?? null, onClose);
  const [by, lineId, typedQty] = form.watch(['by', 'lineId', 'qty']);
  const lines = unvoidedLines(order);
  // A colleague may cut the line while the sheet is open, so the field stays for as long as it could be wrong.
  const maxQty = lines.find(({ id }) => id === lineId)?.qty ?? 1;
  const targets = [
    { value: null, label: t('pricing.wholeBill') },
    ...lines.map(({ id, qty, nameSnapshot: name }) => ({ value: id, label: t('editor.line', { qty, name }) })),
  ];
  const hasParts = lineId !== null || dishesIn(lines) > 1 || lines.some(line => line.discountMinor > 0);
  const edit = { shouldValidate: true };
  const pickPct = (pct: number): void => {
    form.setValue('by', 'percentage');
    form.setValue('value', String(pct), edit);
  };

  return (
    <FormSheet
      title={tapped ? t('pricing.discountOn', { name: tapped.nameSnapshot }) : t('editor.discount')}
      form={form}
      submitLabel={t('editor.apply')}
      secondary={removal && <Button variant="text" tone="red" label={t('editor.remove')} busy={removal.busy} onPress={removal.run} />}
      onClose={onClose}
    >
      {!tapped && hasParts && (
        <View style={styles.targets}>
          <Choices scroll label={t('pricing.appliesTo')} choices={targets} value={lineId} onChange={aimAt} />
        </View>
      )}
      {(maxQty > 1 || typedQty !== '1') && <QuantityField form={form} name="qty" max={maxQty} />}
      <FormChoices
        form={form}
        name="by"
        label={t('editor.discountBy')}
        choices={(['percentage', 'amount'] as const).map(value => ({ value, label: t(`editor.${value}`) }))}
      />
      <FormText form={form} name="value" label={t(`editor.${by}`)} inputMode="decimal" />
      <Row wrap>
        {lineId && <Chip label={t('pricing.onTheHouse')} onPress={() => pickPct(100)} />}
        {USUAL_PCTS.map(pct => (
          <Chip key={pct} label={t('editor.percent', { pct })} onPress={() => pickPct(pct)} />
        ))}
      </Row>
      <FormText form={form} name="reason" label={t('editor.reason')} />
      <ReasonChips reasons={['regular', 'staff', 'birthday', 'complaint']} onPick={picked => form.setValue('reason', picked, edit)} />
      {!form.error && <OfflineNotice />}
    </FormSheet>
  );
};

// The rail brings its own padding, so that it can scroll to the sheet's edges.
const styles = StyleSheet.create({ targets: { marginHorizontal: -space.md, marginVertical: -space.sm } });
