import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { FormSwitch, FormText } from '../components/form/fields';
import { FormFooter } from '../components/form/Submit';
import { Page } from '../components/Page';
import { useReceiptForm } from '../hooks/pricing/useRestaurantPricing';
import { LeaveGuard } from './frame/LeaveGuard';
import { Screen } from './frame/Screen';

export const ReceiptSetupScreen = (): ReactElement => {
  const { t } = useTranslation();
  const form = useReceiptForm();
  return (
    <Screen>
      <Page>
        <Card title={t('pricing.receiptTop')}>
          <FormText form={form} name="address" label={t('editor.address')} multiline />
          <FormText form={form} name="phone" label={t('editor.phone')} inputMode="tel" />
          <FormText form={form} name="taxNumber" label={t('pricing.taxNumber')} hint={t('pricing.taxNumberHint')} multiline />
        </Card>
        <Card title={t('pricing.receiptBottom')}>
          <FormSwitch form={form} name="tipLines" label={t('pricing.tipLines')} hint={t('pricing.tipLinesHint')} />
          <FormText form={form} name="receiptFooter" label={t('pricing.footer')} hint={t('pricing.footerHint')} multiline />
        </Card>
      </Page>
      <FormFooter form={form}>
        <Button label={t('common.save')} busy={form.busy} onPress={form.submit} />
      </FormFooter>
      <LeaveGuard dirty={form.dirty} />
    </Screen>
  );
};
