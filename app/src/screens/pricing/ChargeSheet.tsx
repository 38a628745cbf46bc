import type { Charge } from '@pos/domain/records/tax';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FormChoices, FormSwitch, FormText } from '../../components/form/fields';
import { useChargeForm } from '../../hooks/pricing/useChargeForm';
import { useView } from '../../hooks/useView';
import { FormOrderTypes, FormTaxClass } from './fields';
import { RecordSheet } from './RecordSheet';

export const ChargeSheet = ({ charge: opened, onClose }: { charge?: Charge; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const charge = useView(view => opened && (view.charges[opened.id] ?? opened));
  const { form, remove } = useChargeForm(charge, onClose);
  const ways = (['percentage', 'amount'] as const).map(value => ({ value, label: t(`editor.${value}`) }));
  return (
    <RecordSheet record={charge} newTitle={t('pricing.addCharge')} form={form} remove={remove} onClose={onClose}>
      <FormText form={form} name="name" label={t('pricing.chargeName')} autoFocus={!charge} />
      <FormChoices form={form} name="by" label={t('pricing.chargeBy')} choices={ways} />
      <FormText form={form} name="value" label={t(`editor.${form.watch('by')}`)} inputMode="decimal" />
      <FormOrderTypes form={form} name="orderTypes" />
      <FormText form={form} name="minGuests" label={t('pricing.minGuests')} hint={t('pricing.minGuestsHint')} inputMode="numeric" />
      <FormSwitch form={form} name="gratuity" label={t('pricing.gratuity')} hint={t('pricing.gratuityHint')} />
      <FormTaxClass form={form} name="taxClassId" none={t('pricing.untaxed')} />
    </RecordSheet>
  );
};
