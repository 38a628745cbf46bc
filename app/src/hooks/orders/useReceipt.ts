import type { Order } from '@pos/domain/records/order';
import { saveFile } from '../../services/device/saveFile';
import { whenConfirmed } from '../../services/sync/replica/whenConfirmed';
import { useAction } from '../useAction';
import { useDocumentLanguage } from '../useDocumentLanguage';
import { useEngine } from '../useEngine';
import { useSession } from '../useSession';
import { useStores } from '../useStores';

interface ReceiptSharing {
  /** Never rejects: a failure is shown as a toast. */
  share(order: Order, refundId?: string): Promise<void>;
  busy: boolean;
}

/** Shares or downloads an order's PDF: its bill, which marks the table, or once it is settled its receipt. */
export const useReceipt = (): ReceiptSharing => {
  const engine = useEngine();
  const { clock } = useStores().platform;
  const { serverUrl } = useSession();
  const lang = useDocumentLanguage();
  const { run, busy } = useAction(async ({ id, closedAt }: Order, refundId?: string) => {
    // The server writes the bill, so it must first have the lines that are still on their way.
    await whenConfirmed(engine, clock, id);
    const file = await engine.call('receipt', { id, refundId, lang, origin: serverUrl });
    // Marked before the share sheet opens, since the order may change while that is up.
    if (!closedAt) await engine.queue('printBill', { id });
    await saveFile(file);
  });
  return { share: run, busy };
};
