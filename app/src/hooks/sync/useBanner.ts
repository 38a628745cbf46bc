import { useTranslation } from 'react-i18next';
import type { IconName } from '../../components/Icon';
import type { Tone } from '../../theme/palettes';
import { useView } from '../useView';
import { useOrderIdsIn } from './useOutbox';
import { useUpdate } from './useUpdate';

interface Banner {
  label: string;
  tone: Tone;
  icon: IconName;
}

/** The most pressing thing to say about sync, or null when all is well. */
export const useBanner = (): Banner | null => {
  const { t } = useTranslation();
  const { link, outdated, count, notSavedCount, stalled, hasOthers, hasUnreadable } = useView(view => ({
    link: view.link,
    outdated: view.outdated,
    // Online, every tap waits for a moment, and that must not repaint the header.
    count: view.link === 'live' && !view.stalled ? 0 : view.waitingCount,
    notSavedCount: view.notSavedCount,
    stalled: view.stalled,
    hasOthers: view.otherOutboxes.length > 0,
    hasUnreadable: view.unreadable.length > 0,
  }));
  const overdue = useOrderIdsIn('overdue');
  const secondBills = useOrderIdsIn('secondBill');
  const repriced = useOrderIdsIn('repriced');
  const update = useUpdate();

  if (outdated) return { label: t(`common.outdated.${outdated}`), tone: 'red', icon: 'system-update-alt' };
  if (link === 'offline')
    return { label: count > 0 ? t('sync.banner.offlineWaiting', { count }) : t('sync.banner.offline'), tone: 'amber', icon: 'cloud-off' };
  if (link === 'connecting') return { label: t('sync.banner.connecting'), tone: 'blue', icon: 'sync' };
  if (notSavedCount > 0) return { label: t('sync.banner.notSaved', { count: notSavedCount }), tone: 'red', icon: 'error-outline' };
  if (overdue.length > 0) return { label: t('sync.banner.overdue'), tone: 'amber', icon: 'schedule' };
  if (stalled && count > 0) return { label: t('sync.banner.stalled', { count }), tone: 'amber', icon: 'sync-problem' };
  if (secondBills.length > 0) return { label: t('sync.banner.secondBill'), tone: 'amber', icon: 'call-merge' };
  if (repriced.length > 0) return { label: t('sync.banner.repriced'), tone: 'amber', icon: 'sell' };
  if (hasOthers) return { label: t('sync.banner.otherOutbox'), tone: 'amber', icon: 'person' };
  if (hasUnreadable) return { label: t('sync.banner.unreadable'), tone: 'amber', icon: 'report-problem' };
  return update && { label: t('sync.banner.update'), tone: 'blue', icon: 'system-update-alt' };
};
