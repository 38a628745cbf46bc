import { editOf } from '@pos/domain/api/edits';
import { printerFields } from '@pos/domain/api/printing';
import { unusedName } from '@pos/domain/input/names';
import { typedNumber } from '@pos/domain/input/typedNumbers';
import { printerPort, USUAL_PRINTER_PORT } from '@pos/domain/printing/addresses';
import { inOrder } from '@pos/domain/printing/queue';
import type { Printer } from '@pos/domain/records/printer';
import type { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useDocumentLanguage } from '../useDocumentLanguage';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useSession } from '../useSession';
import { useView } from '../useView';

const typedPrinter = printerFields.omit({ origin: true }).extend({ port: typedNumber(0).pipe(printerPort) });

export type PrinterForm = Form<z.input<typeof typedPrinter>, z.output<typeof typedPrinter>>;

export const usePrinters = (): Printer[] => useView(view => inOrder(view.printers));

/** Edits a printer, or with none adds one. */
export const usePrinterForm = (printer: Printer | undefined, onDone: () => void): { form: PrinterForm; remove: Action<[id: string]> } => {
  const engine = useEngine();
  const { serverUrl: origin } = useSession();
  const lang = useDocumentLanguage() ?? 'en';
  const form: PrinterForm = useForm({
    schema: typedPrinter.extend({ name: unusedName(usePrinters(), printer) }),
    initial: {
      name: printer?.name ?? '',
      host: printer?.host ?? '',
      port: String(printer?.port ?? USUAL_PRINTER_PORT),
      kitchen: printer?.kitchen ?? true,
      stationIds: printer?.stationIds ?? null,
      receipts: printer?.receipts ?? false,
      everyReceipt: printer?.everyReceipt ?? true,
      columns: printer?.columns ?? 48,
      codePage: printer?.codePage ?? 'cp858',
      lang: printer?.lang ?? lang,
      backupId: printer?.backupId ?? null,
    },
    live: Boolean(printer),
    async onSubmit(fields, changes) {
      if (printer) await engine.call('updatePrinter', { ...editOf(printer, changes), origin });
      else await engine.call('createPrinter', { ...fields, origin });
      onDone();
    },
  });
  return { form, remove: useAction(id => engine.call('deletePrinter', { id }).then(onDone)) };
};
