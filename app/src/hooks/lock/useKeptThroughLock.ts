import { MINUTE_MS } from '@pos/domain/time/durations';
import { NavigationRouteContext } from '@react-navigation/native';
import { useContext, useEffect, useRef } from 'react';
import type { FieldValues, UseFormReturn } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import useLatestCallback from 'use-latest-callback';
import { useStores } from '../useStores';

const KEPT_MS = 30 * MINUTE_MS;
const SECRET_FIELD = /password|pin$/i;

/**
 * A shared device closes every form as it locks. This keeps what was typed, in memory, until the same person opens the same form again.
 * Returns the way to give the form's title, which tells apart the sheets of one screen.
 */
export const useKeptThroughLock = <Typed extends FieldValues, Clean>(
  form: UseFormReturn<Typed, unknown, Clean>,
  initial: Typed,
  dirty: boolean
): ((title: string) => void) => {
  const { t } = useTranslation();
  const { session, toasts } = useStores();
  const route = useContext(NavigationRouteContext);
  const title = useRef('');
  const now = useLatestCallback(() => ({ dirty, name: JSON.stringify([route?.name, route?.params, title.current, initial]) }));
  const sayRestored = useLatestCallback(() => toasts.getState().show({ message: t('devices.restored') }));
  const { getValues, reset, subscribe } = form;

  useEffect(() => {
    const { shared, account } = session.store.getState();
    if (!shared || !account) return;
    const { drafts, engine, crew } = shared;
    const key = (): string => account.user.id + now().name;
    for (const [old, { at }] of drafts) if (engine.now() - at > KEPT_MS) drafts.delete(old);
    const draft = drafts.get(key());
    if (draft) {
      drafts.delete(key());
      reset({ ...getValues(), ...draft.typed }, { keepDefaultValues: true });
      sayRestored();
    }
    // A phone's keyboard is no part of the app, so its keys are not seen as touches.
    const unsubscribe = subscribe({ formState: { values: true }, callback: ({ type }) => type === 'change' && shared.touch() });
    return () => {
      unsubscribe();
      if (!now().dirty || crew.getState().acting?.userId === account.user.id) return;
      const typed = Object.fromEntries(Object.entries(getValues()).filter(([field]) => !SECRET_FIELD.test(field)));
      drafts.set(key(), { typed, at: engine.now() });
    };
  }, [session, now, sayRestored, getValues, reset, subscribe]);

  return useLatestCallback((text: string) => void (title.current = text));
};
