import { stuckJobs, type StuckJob } from '@pos/domain/kitchen/arrival';
import { isWorking } from '@pos/domain/printing/queue';
import type { TFunction } from 'i18next';
import { useUserId } from '../useEngine';
import { useView } from '../useView';

/** The stuck jobs that this user caused, or that are for their orders. Without a link this device cannot know of any. */
export const useMyStuckJobs = (): ((nowMs: number) => StuckJob[]) => {
  const userId = useUserId();
  const { printers, printJobs } = useView(({ printers, printJobs }) => ({ printers, printJobs }));
  const mine = useView(({ link, printJobs, tickets }) =>
    Object.values(link === 'live' ? printJobs : {}).filter(job => [job.userId, tickets[job.ticketId ?? '']?.waiterId].includes(userId))
  );
  return nowMs => (mine.length === 0 ? [] : stuckJobs({ printers, printJobs }, nowMs).filter(({ job }) => mine.includes(job)));
};

/** One sentence for each printer. */
export const stuckSentences = (stuck: readonly StuckJob[], t: TFunction): string[] =>
  [...new Set(stuck.map(({ printer }) => printer))].map(printer => {
    const { name, state } = printer;
    const labels = [...new Set(stuck.filter(other => other.printer === printer).map(({ job }) => job.label))].join(', ');
    return isWorking(printer)
      ? t('printing.slow', { name, labels })
      : t('printing.stuck', { name, labels, state: t(`printing.states.${state}`) });
  });
