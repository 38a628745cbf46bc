import { useRef, type RefObject } from 'react';
import type { LayoutChangeEvent, ScrollView } from 'react-native';

interface NewestInSight {
  scroller: RefObject<ScrollView | null>;
  onScrollerLayout(event: LayoutChangeEvent): void;
  /** For a mark that stands under the newest line. */
  onMarkLayout(event: LayoutChangeEvent): void;
}

/** Scrolls the cart to a line that was just added, which stands with its course and so not always at the end. */
export const useNewestInSight = (lineCount: number): NewestInSight => {
  const scroller = useRef<ScrollView>(null);
  const known = useRef({ height: 0, bottom: 0, shownCount: 0 });
  const measured = (figure: { height: number } | { bottom: number }): void => {
    const { height, bottom, shownCount } = Object.assign(known.current, figure);
    if (height === 0 || bottom === 0) return;
    if (lineCount > shownCount) scroller.current?.scrollTo({ y: Math.max(0, bottom - height / 2), animated: false });
    known.current.shownCount = lineCount;
  };
  return {
    scroller,
    onScrollerLayout: ({ nativeEvent }) => measured({ height: nativeEvent.layout.height }),
    onMarkLayout: ({ nativeEvent }) => measured({ bottom: nativeEvent.layout.y }),
  };
};
