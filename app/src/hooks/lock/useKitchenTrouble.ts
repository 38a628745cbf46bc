import { stuckJobs, unshownAt } from '@pos/domain/kitchen/arrival';
import { useEffect, useSyncExternalStore } from 'react';
import { useTranslation } from 'react-i18next';
import { vibrate } from '../../services/device/vibrate';
import type { SharedDevice } from '../../services/session/sharedDevice';
import { REMIND_FOR_MS, unshownSentences } from '../kitchen/useUnshownWarning';
import { stuckSentences } from '../printing/useMyStuckJobs';
import { useStores } from '../useStores';

/** What no screen has shown and no printer has printed. A device may lock a second after a send, so it must say this while locked. */
export const useKitchenTrouble = ({ engine }: SharedDevice): string => {
  const { t } = useTranslation();
  const message = useSyncExternalStore(useStores().everySecond, () => {
    const view = engine.wholeView();
    if (view?.link !== 'live') return '';
    const nowMs = Math.floor(engine.now() / 1000) * 1000;
    const { stations, kitchenScreens } = view;
    const unshown = Object.values(view.orders).flatMap(({ label, lines }) => {
      const recent = lines.filter(({ sentAt }) => sentAt && nowMs - Date.parse(sentAt) < REMIND_FOR_MS);
      const late = unshownAt(recent, { stations, kitchenScreens }, nowMs);
      return late === null ? [] : { label, stations: late };
    });
    return [...unshownSentences(unshown, t), ...stuckSentences(stuckJobs(view, nowMs), t)].join(' ');
  });
  useEffect(() => {
    if (message) vibrate();
  }, [message]);
  return message;
};
