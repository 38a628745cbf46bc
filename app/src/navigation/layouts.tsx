import { useIsFocused } from '@react-navigation/native';
import { useLayoutEffect, useState, type ReactElement, type ReactNode } from 'react';
import { Platform, type ViewStyle } from 'react-native';
import { createStore } from 'zustand/vanilla';
import { Column } from '../components/Stack';
import { useEngine } from '../hooks/useEngine';
import { useStores } from '../hooks/useStores';
import { FeedContext } from '../hooks/useView';
import { Guarded } from './Guarded';

/** What wraps every screen. */
export const plainLayout = ({ children }: { children: ReactNode }): ReactElement => (
  <Coverable>
    <Guarded>{children}</Guarded>
  </Coverable>
);

/** What wraps a screen that shows live records. */
export const liveLayout = ({ children }: { children: ReactNode }): ReactElement =>
  plainLayout({ children: <ScreenFeed>{children}</ScreenFeed> });

/** Unlike `display: none`, this keeps sizes and scroll positions. With that, a list would measure 0 for each row, and draw them all. */
const SKIPPED = Platform.select({ web: { contentVisibility: 'hidden' } as ViewStyle });

/**
 * In a browser, a covered screen stays in the page, where it must be neither painted nor reached by the keyboard.
 * One that starts out covered, under a screen that was opened by its URL, is not drawn until it is shown.
 */
export const Coverable = ({ children }: { children: ReactNode }): ReactElement => {
  const inFront = useIsFocused();
  const [wasShown, setWasShown] = useState(inFront);
  if (inFront && !wasShown) setWasShown(true);
  return (
    <Column grow gap="none" style={!inFront && SKIPPED} {...{ inert: !inFront }}>
      {wasShown && children}
    </Column>
  );
};

/** The screen in front hears of each change at once. A covered one catches up each second, so that it holds up no tap. */
export const ScreenFeed = ({ children }: { children: ReactNode }): ReactElement => {
  const { store } = useEngine();
  const { everySecond } = useStores();
  const inFront = useIsFocused();
  const [feed] = useState(() => createStore(() => store.getState()));
  useLayoutEffect(() => {
    const catchUp = (): void => feed.setState(store.getState(), true);
    catchUp();
    return (inFront ? store.subscribe : everySecond)(catchUp);
  }, [feed, store, everySecond, inFront]);
  return <FeedContext value={feed}>{children}</FeedContext>;
};
