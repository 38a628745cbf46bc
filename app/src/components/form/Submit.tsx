import type { ReactElement } from 'react';
import { Button } from '../Button';
import type { FormStatus } from './formStatus';
import { Notice } from '../Notice';

/** A form's main button, under any failure that belongs to no one field. */
export const Submit = ({ form, label }: { form: FormStatus; label: string }): ReactElement => (
  <>
    {form.error ? <Notice tone="red" message={form.error} /> : null}
    <Button label={label} busy={form.busy} onPress={form.submit} />
  </>
);
