import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import type { ReactElement, Ref } from 'react';
import { View, type LayoutChangeEvent, type ViewProps } from 'react-native';

const STAY_PUT = { disabled: true };

/**
 * A browser reports a row's size a moment late. If a search has shortened the list meanwhile, FlashList 2.0 throws, and gives no way
 * but the message to know that error. The test beside this file fails when an upgrade makes this unnecessary, or changes the message.
 */
const Cell = ({ onLayout, ...props }: ViewProps): ReactElement => {
  const report = (event: LayoutChangeEvent): void => {
    try {
      onLayout?.(event);
    } catch (error) {
      if (!String(error).includes('index out of bounds')) throw error;
    }
  };
  return <View {...props} onLayout={report} />;
};

/** A list that draws only the rows in sight. It never scrolls by itself, and a row takes a tap while the keyboard is open. */
export const LongList = <T,>(props: FlashListProps<T> & { ref?: Ref<FlashListRef<T>> }): ReactElement => (
  <FlashList CellRendererComponent={Cell} maintainVisibleContentPosition={STAY_PUT} keyboardShouldPersistTaps="handled" {...props} />
);
