import type { OutputOf } from '@pos/domain/api/endpoints';
import { LIMITS } from '@pos/domain/limits';
import { isWorking, printerTaking } from '@pos/domain/printing/queue';
import type { Printer, PrintJob } from '@pos/domain/records/printer';
import { useTranslation } from 'react-i18next';
import type { Toast } from '../../stores/toasts';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useToast } from '../useToast';
import { useReadView } from '../useView';

/** Says where a job has gone, or why it must wait. Only the printer can say that it has printed. */
export const useQueuedToast = (): ((printer: Printer, action?: Toast['action']) => void) => {
  const { t } = useTranslation();
  const { show } = useToast();
  const readView = useReadView();
  return (own, action) => {
    const { name, state } = printerTaking({ printerId: own.id, kind: 'bill' }, readView().printers) ?? own;
    if (readView().link !== 'live') show({ tone: 'amber', message: t('printing.whenOnline') });
    else if (isWorking({ state })) show({ message: t('printing.sentTo', { name }), action });
    else show({ tone: 'amber', message: t('printing.willPrint', { name, state: t(`printing.states.${state}`) }), action });
  };
};

export const useTestPage = (): Action<[printer: Printer]> => {
  const engine = useEngine();
  const sayQueued = useQueuedToast();
  return useAction(printer => engine.call('printTestPage', { id: printer.id }).then(() => sayQueued(printer)));
};

export const usePopDrawer = (onDone: () => void): Action<[id: string]> => {
  const engine = useEngine();
  return useAction(id => engine.call('popDrawer', { id }).then(onDone));
};

export const useAnswerJobs = (): Action<[jobs: readonly PrintJob[], print: boolean]> => {
  const engine = useEngine();
  return useAction((jobs, print) => engine.call('answerPrintJobs', { jobIds: jobs.slice(0, LIMITS.printJobs).map(job => job.id), print }));
};

export const useNewPairingCode = (onMade: (made: OutputOf<'createPairingCode'>) => void): Action<[]> => {
  const engine = useEngine();
  return useAction(() => engine.call('createPairingCode', {}).then(onMade));
};

export const useUnpair = (onDone: () => void): Action<[id: string]> => {
  const engine = useEngine();
  return useAction(id => engine.call('deletePrintAgent', { id }).then(onDone));
};

export const usePrintDayReport = (): Action<[printer: Printer, businessDate: string]> => {
  const engine = useEngine();
  const sayQueued = useQueuedToast();
  return useAction((printer, businessDate) => engine.call('printDayReport', { businessDate }).then(() => sayQueued(printer)));
};
