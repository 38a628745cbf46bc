import { ORDER_TYPES, type OrderType } from '@pos/domain/records/order';
import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { useController, type FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Chip } from '../../components/Chip';
import { FormChoices } from '../../components/form/fields';
import type { Bound } from '../../components/form/formStatus';
import { TheirChange } from '../../components/form/TheirChange';
import { Labelled } from '../../components/Labelled';
import { Row } from '../../components/Stack';
import { useTaxClasses } from '../../hooks/pricing/useTaxClassForm';

export const typesText = (types: readonly OrderType[], t: TFunction): string => types.map(type => t(`common.orderType.${type}`)).join(', ');

/** The types of order that a tax or a charge applies to. */
export const FormOrderTypes = <Typed extends FieldValues, Clean>({ form, name }: Bound<Typed, Clean>): ReactElement => {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control: form.control, name });
  const chosen: OrderType[] = field.value;
  const toggle = (toggled: OrderType): void => field.onChange(ORDER_TYPES.filter(type => chosen.includes(type) !== (type === toggled)));
  return (
    <Labelled label={t('pricing.appliesTo')} error={fieldState.error?.message}>
      <Row wrap role="group" aria-label={t('pricing.appliesTo')}>
        {ORDER_TYPES.map(type => (
          <Chip
            key={type}
            role="checkbox"
            label={t(`common.orderType.${type}`)}
            selected={chosen.includes(type)}
            onPress={() => toggle(type)}
          />
        ))}
      </Row>
      <TheirChange form={form} name={name} describe={theirs => typesText(theirs, t)} />
    </Labelled>
  );
};

/** `none` says what having no class means here. A restaurant with no classes is not asked. */
export const FormTaxClass = <Typed extends FieldValues, Clean>({
  none,
  ...bound
}: Bound<Typed, Clean> & { none: string }): ReactElement | null => {
  const { t } = useTranslation();
  const classes = useTaxClasses().map(({ id, name }) => ({ value: id, label: name }));
  if (classes.length === 0) return null;
  return <FormChoices {...bound} label={t('pricing.taxClass')} choices={[{ value: null, label: none }, ...classes]} />;
};
