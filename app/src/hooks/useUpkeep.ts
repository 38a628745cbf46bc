import type { ServerState } from '@pos/domain/records/serverState';
import { DAY_MS, MINUTE_MS } from '@pos/domain/time/durations';
import { useTranslation } from 'react-i18next';
import { usePreference } from './usePreference';
import { useServerQuery } from './useServerQuery';
import { useTimed } from './useTimed';
import { useView } from './useView';

const RESTORE_SHOWN_MS = 7 * DAY_MS;

/** The time that the data went back to, until someone on this device has seen that, or a week has passed. */
export const useUnseenRestore = (): { restoredTo: string; markSeen(): void } | null => {
  const restoredAt = useView(view => view.restaurant.restoredAt);
  const restoredTo = useView(view => view.restaurant.restoredTo);
  const [seen, setSeen] = usePreference<string | null>('seenRestore', null);
  const isRecent = useTimed(nowMs => nowMs - Date.parse(restoredAt ?? '') < RESTORE_SHOWN_MS);
  if (!restoredAt || !restoredTo || !isRecent || seen === restoredAt) return null;
  return { restoredTo, markSeen: () => setSeen(restoredAt) };
};

/** Null for anyone but the Owner of a server's only restaurant. */
export const useServerState = (): ServerState | null => {
  const isOwner = useView(view => view.grants.isOwner);
  return useServerQuery('serverState', {}, { enabled: isOwner, refreshEveryMs: MINUTE_MS }).data?.server ?? null;
};

/** What is wrong with the server, each as a sentence that says what to do. */
export const useServerProblems = (state: ServerState | null): string[] => {
  const { t } = useTranslation();
  const failure = state?.backups?.failure;
  return [
    failure && t(`upkeep.failures.${failure}`),
    failure !== 'damaged' && state?.backups?.secondFolder?.failure && t('upkeep.secondFolderFails'),
    failure !== 'no_room' && state?.diskLow && t('upkeep.diskLow'),
    state?.clockBehind && t('upkeep.clockBehind'),
  ].filter(problem => typeof problem === 'string');
};
