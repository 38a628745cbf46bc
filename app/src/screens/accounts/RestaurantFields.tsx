import { OUTLET_TYPES } from '@pos/domain/records/restaurant';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSearch } from '../../components/form/FormSearch';
import { useCurrencyChoices, useTimeZoneChoices } from '../../hooks/accounts/useRestaurantChoices';
import type { RestaurantForm } from '../../hooks/accounts/useRestaurantForm';
import { CashRoundingField } from './CashRoundingField';
import { CODE_INPUT } from './inputKinds';

/** Without `withZone`, the zone is the device's, and is asked for only once the server has refused that. */
export const RestaurantFields = ({ form, withZone }: { form: RestaurantForm; withZone?: boolean }): ReactElement => {
  const { t } = useTranslation();
  const zone = useController({ control: form.control, name: 'timeZone' }).fieldState;
  const currencies = useCurrencyChoices();
  const timeZones = useTimeZoneChoices();
  const outletTypes = OUTLET_TYPES.map(value => ({ value, label: t(`accounts.outletTypes.${value}`) }));
  return (
    <>
      <FormText form={form} name="name" label={t('accounts.restaurantName')} />
      <FormSearch
        {...currencies}
        form={form}
        name="currency"
        label={t('accounts.currency')}
        hint={t('accounts.currencyHint')}
        {...CODE_INPUT}
      />
      <FormText form={form} name="taxRatePct" label={t('accounts.taxRate')} inputMode="decimal" />
      <CashRoundingField form={form} always={withZone} />
      <FormChoices form={form} name="outletType" label={t('accounts.outletType')} choices={outletTypes} />
      {(withZone || zone.invalid || zone.isDirty) && (
        <FormSearch
          {...timeZones}
          form={form}
          name="timeZone"
          hint={t('accounts.timeZoneHint')}
          label={t('settings.timeZone')}
          autoCapitalize="none"
        />
      )}
    </>
  );
};
