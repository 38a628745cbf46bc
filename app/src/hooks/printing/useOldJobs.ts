import { asksFirst, inOrder, isWorking, printerTaking } from '@pos/domain/printing/queue';
import type { PrintJob } from '@pos/domain/records/printer';
import { useNavigation, type NavigationProp } from '@react-navigation/native';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useTimed } from '../useTimed';
import { useToast } from '../useToast';
import { useView } from '../useView';

const TOAST_ID = 'printing.asking';

/** The jobs that have waited too long to print without an answer. */
export const useOldJobs = (): PrintJob[] => {
  const jobs = useView(view => inOrder(view.printJobs));
  return useTimed(nowMs => jobs.filter(job => job.kind !== 'drawer' && asksFirst(job, nowMs)));
};

/** Asks about old jobs once their printer works again. */
export const useOldJobsQuestion = (): void => {
  const { t } = useTranslation();
  const { show, dismiss } = useToast();
  const navigation = useNavigation<NavigationProp<{ Printers: undefined }>>();
  const printers = useView(view => view.printers);
  const count = useOldJobs().filter(job => isWorking(printerTaking(job, printers))).length;
  useEffect(() => {
    if (count === 0) return dismiss(TOAST_ID);
    const action = { label: t('printing.asking.review'), onPress: () => navigation.navigate('Printers') };
    show({ id: TOAST_ID, tone: 'amber', message: t('printing.asking.toast', { count }), action });
  }, [count, navigation, show, dismiss, t]);
};
