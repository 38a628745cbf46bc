import { startTransition, useEffect, useState } from 'react';
import type { ListName } from '@pos/domain/live/lists';
import type { View } from '../services/sync/replica/view';
import { useEngine } from './useEngine';
import { useReadView } from './useView';

/** A whole list, a moment late, for work over all of it that must not hold up the painting of a tap. Act on `useReadView`, not on this. */
export const useLaggingList = <N extends ListName>(name: N): View[N] => {
  const { store } = useEngine();
  const readView = useReadView();
  const [list, setList] = useState(() => readView()[name]);
  useEffect(() => {
    const follow = (): void => startTransition(() => setList(readView()[name]));
    follow();
    return store.subscribe(({ view }, earlier) => view?.[name] !== earlier.view?.[name] && follow());
  }, [store, readView, name]);
  return list;
};
