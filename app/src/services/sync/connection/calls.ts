import { Refusal } from '@pos/domain/refusal';
import { NoAnswer } from '../../api/apiClient';
import type { Engine } from '../engine';
import type { EngineContext } from '../engineContext';
import { createRetryKeys } from './retryKeys';

/** Calls that do not go through the outbox. */
export const createCall = ({ api, newId, crew, restaurantId, replica, actor, tokenEnded }: EngineContext): Engine['call'] => {
  const withRetryKey = createRetryKeys(replica.now, newId);

  return async (name, request) => {
    if (replica.state().link === 'offline') throw new NoAnswer();
    const { userId, isVerified } = actor();
    const token = crew.getState().tokens[userId] ?? '';
    try {
      return await withRetryKey(name, request, async idempotencyKey => {
        const { result, seq } = await api.call(name, request, { token, restaurantId, idempotencyKey, unverified: !isVerified });
        await replica.shown(seq);
        return result;
      });
    } catch (error) {
      if (error instanceof Refusal && error.code === 'signed_out') tokenEnded(token);
      throw error;
    }
  };
};
