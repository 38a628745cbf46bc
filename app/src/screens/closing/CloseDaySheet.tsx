import { isFinished, type Unfinished } from '@pos/domain/closing/unfinished';
import { unfinishedLinesOf } from '@pos/domain/documents/dayReport';
import type { ReactElement } from 'react';
import { ConfirmSheet } from '../../components/sheet/ConfirmSheet';
import { useClosing, useDayWording } from '../../hooks/closing/useDay';

interface Props {
  date: string;
  unfinished: Unfinished;
  onClose: () => void;
}

export const CloseDaySheet = ({ date, unfinished, onClose }: Props): ReactElement => {
  const wording = useDayWording();
  const { t } = wording;
  const { left, run, busy } = useClosing(date, unfinished, onClose);
  const isDone = isFinished(left);
  return (
    <ConfirmSheet
      title={t('closing.closeQuestion', { date: wording.date(date) })}
      message={[unfinishedLinesOf(left, wording).join('\n'), t('closing.closeHint')].filter(Boolean).join('\n\n')}
      confirmLabel={t(isDone ? 'closing.closeDay' : 'closing.closeAnyway')}
      tone={isDone ? 'green' : 'red'}
      busy={busy}
      onConfirm={() => void run(!isDone)}
      onClose={onClose}
    />
  );
};
