import type { ReactElement } from 'react';
import { ScrollView, type ScrollViewProps } from 'react-native';

const HAS_MOUSE = matchMedia('(any-pointer: fine)').matches;

/** A plain wheel turns only up and down, so that moves the row too. At either end, the page scrolls as usual. */
const followWheel = (view: ScrollView | null): (() => void) => {
  const row: HTMLElement | undefined = view?.getScrollableNode();
  const onWheel = (event: WheelEvent): void => {
    if (!row || event.ctrlKey || Math.abs(event.deltaX) >= Math.abs(event.deltaY)) return;
    const before = row.scrollLeft;
    row.scrollLeft += event.deltaY;
    if (row.scrollLeft !== before) event.preventDefault();
  };
  row?.addEventListener('wheel', onWheel, { passive: false });
  return () => row?.removeEventListener('wheel', onWheel);
};

/** One line of chips or buttons that scrolls sideways. With a mouse it has a scroll bar, if it needs one. */
export const Rail = (props: ScrollViewProps): ReactElement => (
  <ScrollView ref={followWheel} horizontal showsHorizontalScrollIndicator={HAS_MOUSE} {...props} />
);
