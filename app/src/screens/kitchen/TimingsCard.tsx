import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { FormText } from '../../components/form/fields';
import { Notice } from '../../components/Notice';
import { useTimingsForm } from '../../hooks/kitchen/useKitchenSetup';
import { LeaveGuard } from '../frame/LeaveGuard';

export const TimingsCard = ({ hasStations }: { hasStations: boolean }): ReactElement => {
  const { t } = useTranslation();
  const form = useTimingsForm();
  return (
    <Card title={t('kitchen.setup.timings')}>
      <FormText form={form} name="warnAfterMinutes" label={t('kitchen.setup.slowAfter')} inputMode="numeric" />
      <FormText form={form} name="lateAfterMinutes" label={t('kitchen.setup.lateAfter')} inputMode="numeric" />
      {hasStations && <Notice message={t('kitchen.setup.timingsHint')} />}
      {form.error ? <Notice tone="red" message={form.error} /> : null}
      <Button label={t('kitchen.setup.saveTimings')} busy={form.busy} onPress={form.submit} />
      <LeaveGuard dirty={form.dirty} />
    </Card>
  );
};
