import type { ReactElement } from 'react';
import type { FieldValues, Path, PathValue } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Chip } from '../../components/Chip';
import { FormText } from '../../components/form/fields';
import { Row } from '../../components/Stack';
import type { Form } from '../../hooks/useForm';

type Reason = 'declined' | 'wrongButton' | 'slip' | 'complaint' | 'chargedWrongly' | 'cancelled' | 'guestAsked';

interface Props<Typed extends FieldValues, Clean> {
  form: Form<Typed, Clean>;
  usual: readonly Reason[];
}

/** The form's `reason`, with the usual ones one tap away. */
export const ReasonField = <Typed extends { reason: string }, Clean>({ form, usual }: Props<Typed, Clean>): ReactElement => {
  const { t } = useTranslation();
  const name = 'reason' as Path<Typed>;
  return (
    <>
      <FormText form={form} name={name} label={t('editor.reason')} />
      <Row wrap>
        {usual.map(reason => {
          const label = t(`payments.reasons.${reason}`);
          return (
            <Chip
              key={reason}
              label={label}
              onPress={() => form.setValue(name, label as PathValue<Typed, Path<Typed>>, { shouldValidate: true })}
            />
          );
        })}
      </Row>
    </>
  );
};
