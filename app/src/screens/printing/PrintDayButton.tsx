import { receiptPrinterOf } from '@pos/domain/printing/queue';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { usePrintDayReport } from '../../hooks/printing/usePrinterActions';
import { useView } from '../../hooks/useView';

/** Prints a day's report, where there is a receipt printer. */
export const PrintDayButton = ({ businessDate }: { businessDate: string }): ReactElement | null => {
  const { t } = useTranslation();
  const printer = useView(view => receiptPrinterOf(view.printers));
  const { run, busy } = usePrintDayReport();
  return printer ? <Button variant="soft" label={t('kitchen.print')} busy={busy} onPress={() => run(printer, businessDate)} /> : null;
};
