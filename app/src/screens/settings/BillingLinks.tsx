import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { useCan } from '../../hooks/useView';
import { STACK_ROUTES } from '../routes';

export const BillingLinks = (): ReactElement | null => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const mayPrice = useCan(STACK_ROUTES.Pricing.need);
  const maySetReceipt = useCan(STACK_ROUTES.ReceiptSetup.need);
  if (!mayPrice) return null;
  return (
    <Card flush>
      <ListRow chevron icon="percent" label={t('screens.Pricing')} onPress={() => navigation.navigate('Pricing')} />
      {maySetReceipt && (
        <ListRow chevron icon="receipt-long" label={t('screens.ReceiptSetup')} onPress={() => navigation.navigate('ReceiptSetup')} />
      )}
    </Card>
  );
};
