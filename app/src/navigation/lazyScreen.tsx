import { useEffect, useState, type ComponentType, type ReactElement } from 'react';
import { useErrorBoundary } from 'react-error-boundary';
import { Spinner } from '../components/Spinner';
import { loadRestOfEnglish } from '../locales/english';

/** A screen's code could not be fetched: the network is down, or an upgrade has replaced the file. */
export class ScreenNotLoaded extends Error {}

export type LazyScreen = ComponentType<object> & { preload(): Promise<void> };

/** A screen whose code is fetched apart. Unlike `React.lazy`, it shows at once when preloaded, and tries again after a failed fetch. */
export const lazyScreen = <P,>(load: () => Promise<ComponentType<P>>): LazyScreen => {
  let Loaded: ComponentType<object> | undefined;
  const preload = async (): Promise<void> => {
    if (Loaded) return;
    const [screen] = await Promise.all([load(), loadRestOfEnglish()]);
    Loaded = screen as ComponentType<object>;
  };

  const Lazy = (props: object): ReactElement => {
    const [waiting, setWaiting] = useState(!Loaded);
    const { showBoundary } = useErrorBoundary();
    useEffect(() => {
      if (waiting)
        preload().then(
          () => setWaiting(false),
          (cause: unknown) => showBoundary(new ScreenNotLoaded(undefined, { cause }))
        );
    }, [waiting, showBoundary]);
    return Loaded ? <Loaded {...props} /> : <Spinner />;
  };
  return Object.assign(Lazy, { preload });
};
