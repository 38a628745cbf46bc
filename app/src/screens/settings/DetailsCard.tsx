import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { Chip } from '../../components/Chip';
import { FormText } from '../../components/form/fields';
import { Notice } from '../../components/Notice';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useRestaurantDetailsForm } from '../../hooks/accounts/useRestaurantForm';
import { useFormat } from '../../hooks/useFormat';
import { useCan, useView } from '../../hooks/useView';
import { deviceTimeZone } from '../../locales/format';
import { RestaurantFields } from '../accounts/RestaurantFields';
import { Submit } from '../../components/form/Submit';
import { LeaveGuard } from '../frame/LeaveGuard';

const DetailsForm = (): ReactElement => {
  const { t } = useTranslation();
  const form = useRestaurantDetailsForm();
  const timeZone = deviceTimeZone();
  const isElsewhere = useWatch({ control: form.control, name: 'timeZone' }) !== timeZone;
  return (
    <Card title={t('settings.restaurant')}>
      <RestaurantFields form={form} withZone />
      {isElsewhere && (
        <Row>
          <Chip
            icon="my-location"
            label={t('settings.useDeviceZone', { timeZone })}
            onPress={() => form.setValue('timeZone', timeZone, { shouldDirty: true, shouldValidate: true })}
          />
        </Row>
      )}
      <FormText form={form} name="dayStartsAt" label={t('settings.dayStartsAt')} hint={t('settings.dayStartsAtHint')} />
      <Submit form={form} label={t('common.save')} />
      <LeaveGuard dirty={form.dirty} />
    </Card>
  );
};

const DetailsSummary = (): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const { name, currency, taxRatePct, outletType, timeZone, dayStartsAt } = useView(view => view.restaurant);
  const details = [
    [t('accounts.restaurantName'), name],
    [t('accounts.currency'), currency],
    [t('accounts.taxRate'), format.number(taxRatePct)],
    [t('accounts.outletType'), t(`accounts.outletTypes.${outletType}`)],
    [t('settings.timeZone'), timeZone],
    [t('settings.dayStartsAt'), dayStartsAt],
  ];
  return (
    <Card title={t('settings.restaurant')}>
      {details.map(([label, value]) => (
        <Row key={label} spread wrap>
          <Text tone="quiet">{label}</Text>
          <Text>{value}</Text>
        </Row>
      ))}
      <Notice message={t('settings.ownerOnly')} />
    </Card>
  );
};

export const DetailsCard = (): ReactElement => (useCan('owner') ? <DetailsForm /> : <DetailsSummary />);
