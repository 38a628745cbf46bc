import { receiptPrinterOf } from '@pos/domain/printing/queue';
import type { Order } from '@pos/domain/records/order';
import type { Printer } from '@pos/domain/records/printer';
import { useTranslation } from 'react-i18next';
import { saveFile } from '../../services/device/saveFile';
import { whenConfirmed } from '../../services/sync/replica/whenConfirmed';
import { useQueuedToast } from '../printing/usePrinterActions';
import { useAction } from '../useAction';
import { useDocumentLanguage } from '../useDocumentLanguage';
import { useEngine } from '../useEngine';
import { useSession } from '../useSession';
import { useStores } from '../useStores';
import { useReadView } from '../useView';

interface ReceiptSharing {
  /** Never rejects: a failure is shown as a toast. */
  share(order: Order, refundId?: string): Promise<void>;
  busy: boolean;
}

/** An order's bill, which marks the table, or once it is settled its receipt: on the receipt printer, or with none as a PDF. */
export const useReceipt = (): ReceiptSharing => {
  const engine = useEngine();
  const { clock } = useStores().platform;
  const { serverUrl } = useSession();
  const lang = useDocumentLanguage();
  const { t } = useTranslation();
  const readView = useReadView();
  const sayQueued = useQueuedToast();

  const pdf = useAction(async ({ id, closedAt }: Order, refundId?: string) => {
    // The server writes the bill, so it must first have the lines that are still on their way.
    await whenConfirmed(engine, clock, id);
    const file = await engine.call('receipt', { id, refundId, lang, origin: serverUrl });
    // Marked before the share sheet opens, since the order may change while that is up.
    if (!closedAt) await engine.queue('printBill', { id });
    await saveFile(file);
  });

  const paper = useAction(async (printer: Printer, order: Order, refundId?: string) => {
    const { id, closedAt, billPrintedAt } = readView().orders[order.id] ?? order;
    // Marking a bill is what prints it the first time, so that also works offline.
    if (!closedAt && !billPrintedAt) await engine.queue('printBill', { id });
    else {
      await whenConfirmed(engine, clock, id);
      await engine.call('printOrder', { id, refundId });
    }
    sayQueued(printer, { label: t('printing.pdf'), onPress: () => void pdf.run(order, refundId) });
  });

  const share: ReceiptSharing['share'] = (order, refundId) => {
    const printer = receiptPrinterOf(readView().printers);
    return printer ? paper.run(printer, order, refundId) : pdf.run(order, refundId);
  };
  return { share, busy: pdf.busy || paper.busy };
};
