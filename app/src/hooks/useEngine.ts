import { createContext, useContext, useEffect } from 'react';
import useLatestCallback from 'use-latest-callback';
import type { Engine, EngineEvents } from '../services/sync/engine';

export interface SignedIn {
  engine: Engine;
  userId: string;
}

/** Set around every screen of a restaurant, once its view has loaded. */
export const SignedInContext = createContext<SignedIn | null>(null);

export const useEngine = (): Engine => (useContext(SignedInContext) as SignedIn).engine;

export const useUserId = (): string => (useContext(SignedInContext) as SignedIn).userId;

export const useEngineEvent = <E extends keyof EngineEvents>(name: E, listener: (...args: EngineEvents[E]) => void): void => {
  const { events } = useEngine();
  const onEvent = useLatestCallback(listener);
  useEffect(() => {
    const handler = ((...args: EngineEvents[E]) => onEvent(...args)) as Parameters<typeof events.on<E>>[1];
    events.on(name, handler);
    return () => void events.off(name, handler);
  }, [events, name, onEvent]);
};
