import { isFileAnswer } from '@pos/domain/api/file';
import { summedUp, unfinishedOn, type Unfinished } from '@pos/domain/closing/unfinished';
import type { DayWording } from '@pos/domain/documents/dayReport';
import type { LiveEvent } from '@pos/domain/live/messages';
import type { DayClose, DayReport, Drawer, LeftUnfinished } from '@pos/domain/records/closing';
import { Refusal } from '@pos/domain/refusal';
import { useState } from 'react';
import { saveFile } from '../../services/device/saveFile';
import { useAction, type Action } from '../useAction';
import { useColleagueName } from '../useColleagueName';
import { useDocumentLanguage } from '../useDocumentLanguage';
import { useEngine } from '../useEngine';
import { useFormat } from '../useFormat';
import { useLaggingList } from '../useLaggingList';
import { useServerQuery, type Query } from '../useServerQuery';
import { useWording } from '../useWording';
import { useOpenDrawers } from './useOwnDrawer';

export const useDayWording = (): DayWording => ({ ...useFormat(), ...useWording(), nameOf: useColleagueName() });

const movesMoney = ({ type }: LiveEvent): boolean => type === 'report.changed' || type === 'drawer.changed' || type === 'day.closed';

export const useDrawers = (): Query<{ drawers: Drawer[] }> => useServerQuery('listDrawers', {}, { refreshOn: movesMoney });

export const useDayReport = (businessDate: string): Query<DayReport> =>
  useServerQuery('dayReport', { businessDate }, { refreshOn: movesMoney }) as Query<DayReport>;

/** The closed days up to a date, the latest first. */
export const useDayCloses = (to: string): Query<{ closes: DayClose[] }> =>
  useServerQuery('listDayCloses', { to }, { refreshOn: event => event.type === 'day.closed' });

export const useDayPdf = (businessDate: string): Action<[]> => {
  const engine = useEngine();
  const lang = useDocumentLanguage();
  return useAction(async () => {
    const answer = await engine.call('dayReport', { businessDate, format: 'pdf', lang });
    if (isFileAnswer(answer)) await saveFile(answer);
  });
};

export const useUnfinished = (date: string): Unfinished => unfinishedOn(date, Object.values(useLaggingList('orders')), useOpenDrawers());

interface Closing extends Action<[leaveUnfinished: boolean]> {
  left: LeftUnfinished;
}

/** What is `left` stays as it was when the question was put. If the server knows of more, the question is put again with that. */
export const useClosing = (businessDate: string, unfinished: Unfinished, onDone: () => void): Closing => {
  const engine = useEngine();
  const [left, setLeft] = useState(() => summedUp(unfinished));
  const action = useAction((leaveUnfinished: boolean) =>
    engine.call('closeDay', { businessDate, leaveUnfinished }).then(onDone, (error: unknown) => {
      if (!(error instanceof Refusal && error.code === 'day_unfinished')) throw error;
      setLeft(error.detail.params as LeftUnfinished);
    })
  );
  return { ...action, left };
};
