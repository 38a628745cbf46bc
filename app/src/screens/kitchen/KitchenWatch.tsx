import { useAutoPrint } from '../../hooks/kitchen/usePrinting';
import { useUnshownWarning } from '../../hooks/kitchen/useUnshownWarning';
import { useOldJobsQuestion } from '../../hooks/printing/useOldJobs';

/** The kitchen's work that goes on whichever screen is open. */
export const KitchenWatch = (): null => {
  useUnshownWarning();
  useAutoPrint();
  useOldJobsQuestion();
  return null;
};
