import type { QueuedName } from '@pos/domain/commands/commandTable';
import { useCallback } from 'react';
import type { Intent } from '../services/sync/outbox/entry';
import { useEngine } from './useEngine';
import { useToast } from './useToast';

type Queue = <N extends QueuedName>(name: N, intent: Intent<N>) => Promise<boolean>;

/** Queues a change, and shows why if it is refused. Resolves with whether it was taken. */
export const useQueue = (): Queue => {
  const engine = useEngine();
  const { showError } = useToast();
  return useCallback(
    async (name, intent) => {
      try {
        await engine.queue(name, intent);
        return true;
      } catch (error) {
        showError(error);
        return false;
      }
    },
    [engine, showError]
  );
};
