import type { StockUnit } from '@pos/domain/records/stock';
import { unitTypedIn, type TypedQty } from '@pos/domain/stock/typedStock';
import { UNITS } from '@pos/domain/stock/units';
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
import type { Form } from '../../hooks/useForm';

interface Props<Typed extends FieldValues, Clean> {
  form: Form<Typed, Clean>;
  name: Path<Typed>;
  /** The unit that the item is held in. */
  unit: StockUnit;
  label: string;
  hint?: string;
  autoFocus?: boolean;
}

/** A quantity, with the choice of g or kg, or of ml or l, beside it. */
export const FormQty = <Typed extends FieldValues, Clean>({
  form,
  name,
  unit,
  label,
  hint,
  autoFocus,
}: Props<Typed, Clean>): ReactElement => {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control: form.control, name });
  const { text }: TypedQty = field.value;
  const typedIn = unitTypedIn(field.value, unit);
  const describe = (theirs: TypedQty): string => theirs.text && `${theirs.text} ${t(`stock.unit.${unitTypedIn(theirs, unit)}`)}`;
  const { sister } = UNITS[unit];
  return (
    <Labelled label={label} hint={hint} error={fieldState.error?.message}>
      <Row>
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
        {sister ? (
          <Choices
            label={t('stock.form.unitOf', { field: label })}
            choices={[unit, sister].map(choice => ({ value: choice, label: t(`stock.unit.${choice}`) }))}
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

const styles = StyleSheet.create({ input: { flex: 1 } });
