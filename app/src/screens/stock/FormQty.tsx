import type { StockItem, StockUnit } from '@pos/domain/records/stock';
import { unitsFor, unitTypedIn, type TypedQty } from '@pos/domain/stock/typedStock';
import type { ReactElement } from 'react';
import { useController, type FieldValues, type Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Choices } from '../../components/Choices';
import { TheirChange } from '../../components/form/TheirChange';
import { Labelled } from '../../components/Labelled';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Input } from '../../components/TextField';
import { useStockFormat } from '../../hooks/stock/useStockFormat';
import type { Form } from '../../hooks/useForm';

interface Props<Typed extends FieldValues, Clean> {
  form: Form<Typed, Clean>;
  name: Path<Typed>;
  /** The unit that the item is held in. */
  unit: StockUnit;
  /** The item, if its pack is among the units. */
  pack?: Pick<StockItem, 'packName' | 'packQty'>;
  label: string;
  hint?: string;
  autoFocus?: boolean;
}

/** A quantity, with the choice of its unit beside it. */
export const FormQty = <Typed extends FieldValues, Clean>({
  form,
  name,
  unit,
  pack,
  label,
  hint,
  autoFocus,
}: Props<Typed, Clean>): ReactElement => {
  const { t } = useTranslation();
  const format = useStockFormat();
  const { field, fieldState } = useController({ control: form.control, name });
  const { text }: TypedQty = field.value;
  const typedIn = unitTypedIn(field.value, unit, pack?.packQty);
  const describe = (theirs: TypedQty): string => theirs.text && `${theirs.text} ${t(`stock.unit.${unitTypedIn(theirs, unit)}`)}`;
  const units = unitsFor(unit, pack?.packQty);
  return (
    <Labelled label={label} hint={hint} error={fieldState.error?.message}>
      <Row wrap>
        <Input
          ref={field.ref}
          aria-label={label}
          inputMode="decimal"
          autoFocus={autoFocus}
          invalid={fieldState.invalid}
          value={text}
          onChangeText={typed => field.onChange({ text: typed, unit: typedIn })}
          onBlur={field.onBlur}
          onSubmitEditing={form.submit}
          style={styles.input}
        />
        {units.length > 1 ? (
          <Choices
            label={t('stock.form.unitOf', { field: label })}
            choices={units.map(choice => ({ value: choice, label: format.unit(choice, pack) }))}
            value={typedIn}
            onChange={chosen => field.onChange({ text, unit: chosen })}
          />
        ) : (
          <Text tone="quiet">{t(`stock.unit.${unit}`)}</Text>
        )}
      </Row>
      <TheirChange form={form} name={name} describe={describe} />
    </Labelled>
  );
};

const styles = StyleSheet.create({ input: { flexGrow: 1, flexBasis: 96, minWidth: 96 } });
