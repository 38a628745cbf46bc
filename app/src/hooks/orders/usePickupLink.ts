import type { OutputOf } from '@pos/domain/api/endpoints';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useServerQuery, type Query } from '../useServerQuery';

type LinkChange = 'createPickupLink' | 'revokePickupLink';

/** The pickup screen's link, and the action that makes or revokes it. */
export const usePickupLink = (onChanged: () => void): Action<[LinkChange]> & { link: Query<OutputOf<'getPickupLink'>> } => {
  const engine = useEngine();
  const link = useServerQuery('getPickupLink', {});
  const change = useAction(async (name: LinkChange) => {
    await engine.call(name, {});
    link.refresh();
    onChanged();
  });
  return { ...change, link };
};
