import type { ReactElement } from 'react';
import { useController, type FieldValues } from 'react-hook-form';
import { Choices, type Choice } from '../Choices';
import { Labelled } from '../Labelled';
import { SwitchRow, type SwitchRowProps } from '../SwitchRow';
import { TextField, type TextFieldProps } from '../TextField';
import type { Bound } from './formStatus';
import { TheirChange } from './TheirChange';

/** Enter submits the form. Give `inputMode` for numbers, phones and emails. */
export const FormText = <Typed extends FieldValues, Clean>({ form, name, ...rest }: Bound<Typed, Clean> & TextFieldProps): ReactElement => {
  const { field, fieldState } = useController({ control: form.control, name });
  return (
    <>
      <TextField
        ref={field.ref}
        value={field.value ?? ''}
        onChangeText={field.onChange}
        onBlur={field.onBlur}
        onSubmitEditing={form.submit}
        error={fieldState.error?.message}
        {...rest}
      />
      <TheirChange form={form} name={name} describe={text => text} />
    </>
  );
};

export const FormSwitch = <Typed extends FieldValues, Clean>({
  form,
  name,
  ...rest
}: Bound<Typed, Clean> & Omit<SwitchRowProps, 'value' | 'onChange'>): ReactElement => {
  const { field } = useController({ control: form.control, name });
  return <SwitchRow value={field.value} onChange={field.onChange} {...rest} />;
};

type ChoicesProps = { label: string; hint?: string; choices: readonly Choice<unknown>[] };

export const FormChoices = <Typed extends FieldValues, Clean>({
  form,
  name,
  label,
  hint,
  choices,
}: Bound<Typed, Clean> & ChoicesProps): ReactElement => {
  const { field, fieldState } = useController({ control: form.control, name });
  return (
    <Labelled label={label} hint={hint} error={fieldState.error?.message}>
      <Choices<unknown> label={label} choices={choices} value={field.value} onChange={field.onChange} />
      <TheirChange form={form} name={name} describe={theirs => choices.find(({ value }) => value === theirs)?.label} />
    </Labelled>
  );
};
