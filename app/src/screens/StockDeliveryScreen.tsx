import { LIMITS } from '@pos/domain/limits';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TextField } from '../components/TextField';
import { totalCostOf, useDeliverySheet } from '../hooks/stock/useStockSheet';
import { useFormat } from '../hooks/useFormat';
import { useGoBack } from '../hooks/useGoBack';
import { Screen } from './frame/Screen';
import { SheetForm } from './stock/SheetForm';

export const StockDeliveryScreen = (): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const sheet = useDeliverySheet(useGoBack());
  const total = money(totalCostOf([...sheet.readings.values()].map(({ value }) => value)));
  return (
    <Screen>
      <SheetForm
        sheet={sheet}
        submitLabel={`${t('stock.purchase.submit')} · ${total}`}
        usualCostOf={line => (line ? money(line.totalCostMinor) : '')}
      >
        <TextField
          label={t('stock.delivery.note')}
          hint={t('stock.delivery.hint')}
          maxLength={LIMITS.noteLength}
          value={sheet.draft?.note ?? ''}
          onChangeText={sheet.setNote}
        />
      </SheetForm>
    </Screen>
  );
};
