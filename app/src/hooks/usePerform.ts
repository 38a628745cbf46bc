import type { OnlineName } from '@pos/domain/commands/commandTable';
import { Refusal } from '@pos/domain/refusal';
import { useContext } from 'react';
import { useTranslation } from 'react-i18next';
import type { Engine } from '../services/sync/engine';
import type { Intent, OutboxEntry } from '../services/sync/outbox/entry';
import { isOutcomeUnknown } from '../services/sync/outbox/sender';
import { ApprovalContext, type Asked } from './approval/useApproval';
import { useEngine } from './useEngine';
import { useToast } from './useToast';
import { useReadView } from './useView';

type Perform = <N extends OnlineName>(name: N, intent: Intent<N>, onSent?: () => void) => Promise<void>;

/** Resolves once the view shows what an entry did, and rejects if the server refused it. */
const outcomeOf = ({ store }: Engine, { id, orderId }: OutboxEntry): Promise<void> =>
  new Promise((resolve, reject) => {
    const unsubscribe = store.subscribe(({ view }) => {
      const entry = view?.outbox.find(listed => listed.id === id);
      if (!entry?.refusal && (entry || view?.unconfirmed[orderId])) return;
      unsubscribe();
      if (entry?.refusal) reject(new Refusal(entry.refusal.code, { params: entry.refusal.params }));
      else resolve();
    });
  });

/**
 * Makes a change that needs the connection. A lost answer is no failure, since the change may well have been made: the user is told
 * that it is being checked, and this waits for the outcome. `onSent` runs once the change is accepted, or as soon as its answer is lost.
 */
export const usePerform = (): Perform => {
  const { t } = useTranslation();
  const engine = useEngine();
  const readView = useReadView();
  const askForApproval = useContext(ApprovalContext);
  const { show, dismiss } = useToast();
  return async (name, intent, onSent) => {
    const earlierIds = readView().outbox.map(({ id }) => id);
    let unanswered: OutboxEntry | undefined;
    try {
      await (askForApproval?.(intent as Asked, approver => engine.perform(name, intent, approver)) ?? engine.perform(name, intent));
    } catch (error) {
      unanswered = readView().outbox.find(
        entry => entry.status === 'waiting' && entry.name === name && entry.intent.id === intent.id && !earlierIds.includes(entry.id)
      );
      if (!unanswered || !isOutcomeUnknown(error)) throw error;
    }
    onSent?.();
    if (!unanswered) return;
    const { id } = unanswered;
    show({ id, tone: 'amber', message: t('orders.unanswered') });
    await outcomeOf(engine, unanswered).finally(() => dismiss(id));
  };
};
