import { decimalsOf, toTypedAmount, usualCashRoundingMinor } from '@pos/domain/money/currency';
import { useEffect, useRef, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { FormChoices } from '../../components/form/fields';
import type { RestaurantForm } from '../../hooks/accounts/useRestaurantForm';

const COMMON_STEPS_MINOR = [5, 10, 50, 100];

/** Proposes the usual step whenever another currency is typed. Unless `always`, it shows only where there is one. */
export const CashRoundingField = ({ form, always }: { form: RestaurantForm; always?: boolean }): ReactElement | null => {
  const { t } = useTranslation();
  const [typed, chosen] = useWatch({ control: form.control, name: ['currency', 'cashRoundingMinor'] });
  const currency = typed.trim().toUpperCase();
  const usual = usualCashRoundingMinor(currency);
  const proposedFor = useRef(currency);
  const { setValue, getFieldState } = form;
  useEffect(() => {
    if (currency !== proposedFor.current && getFieldState('currency').isDirty) setValue('cashRoundingMinor', usual, { shouldDirty: true });
    proposedFor.current = currency;
  }, [currency, usual, setValue, getFieldState]);

  if (!always && usual === 1) return null;
  const steps = [...new Set([1, usual, chosen, ...(always ? COMMON_STEPS_MINOR : [])])].sort((a, b) => a - b);
  const choices = steps.map(value => ({
    value,
    label: value === 1 ? t('accounts.noRounding') : toTypedAmount(value, decimalsOf(currency)),
  }));
  return (
    <FormChoices
      form={form}
      name="cashRoundingMinor"
      label={t('accounts.cashRounding')}
      hint={t('accounts.cashRoundingHint')}
      choices={choices}
    />
  );
};
