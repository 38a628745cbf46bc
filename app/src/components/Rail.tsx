import type { ReactElement } from 'react';
import { ScrollView, type ScrollViewProps } from 'react-native';

/** One line of chips or buttons that scrolls sideways. */
export const Rail = (props: ScrollViewProps): ReactElement => (
  <ScrollView horizontal showsHorizontalScrollIndicator={false} keyboardShouldPersistTaps="handled" {...props} />
);
