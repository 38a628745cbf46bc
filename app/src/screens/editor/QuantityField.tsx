import { typedNumber } from '@pos/domain/input/typedNumbers';
import type { ReactElement } from 'react';
import { useController, type FieldValues, type Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { IconButton } from '../../components/IconButton';
import { Labelled } from '../../components/Labelled';
import { Row } from '../../components/Stack';
import { Input } from '../../components/TextField';
import type { Form } from '../../hooks/useForm';

interface Props<Typed extends FieldValues, Clean> {
  form: Form<Typed, Clean>;
  name: Path<Typed>;
  max: number;
}

/** A count that is stepped for a few and typed for many. */
export const QuantityField = <Typed extends FieldValues, Clean>({ form, name, max }: Props<Typed, Clean>): ReactElement => {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control: form.control, name });
  const error = fieldState.error?.message;
  const onChange = (typed: string): void => {
    field.onChange(typed);
    void form.trigger(name);
  };
  const label = t('editor.quantity');
  const qty = typedNumber(0).safeParse(field.value).data ?? 0;
  return (
    <Labelled label={label} error={error}>
      <Row>
        <IconButton
          filled
          icon="remove"
          label={t('common.fewer', { name: label })}
          disabled={qty <= 1}
          onPress={() => onChange(String(qty - 1))}
        />
        <Input
          aria-label={label}
          invalid={Boolean(error)}
          inputMode="numeric"
          selectTextOnFocus
          value={field.value}
          onChangeText={onChange}
          style={styles.input}
        />
        <IconButton
          filled
          icon="add"
          label={t('common.more', { name: label })}
          disabled={qty >= max}
          onPress={() => onChange(String(qty + 1))}
        />
      </Row>
    </Labelled>
  );
};

const styles = StyleSheet.create({ input: { width: 80, textAlign: 'center' } });
