import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { ToastCard } from '../../components/toast/ToastCard';
import { TopLayer } from '../../components/toast/TopLayer';
import { useShownToasts, useToast } from '../../hooks/useToast';
import { size, space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';

/**
 * Toasts leave the header's title, banner and buttons in sight: they lie between them where there is room, and otherwise just below.
 * A screen keeps its main button out of that band, or an Undo would sit on top of it.
 */
export const Toasts = (): ReactElement => {
  const { dismiss } = useToast();
  const { top, left, right } = useSafeAreaInsets();
  const { isTablet, isWide } = useLayout();
  return (
    <TopLayer>
      <View
        aria-live="polite"
        style={[
          styles.toasts,
          isWide ? styles.inHeader : [styles.underHeader, isTablet && styles.halfWidth],
          { top, marginLeft: left, marginRight: right },
        ]}
      >
        {useShownToasts().map(({ id, action, ...toast }) => (
          <ToastCard
            key={id}
            {...toast}
            action={
              action && {
                ...action,
                onPress: () => {
                  dismiss(id);
                  action.onPress();
                },
              }
            }
          />
        ))}
      </View>
    </TopLayer>
  );
};

const styles = StyleSheet.create({
  toasts: { position: 'absolute', zIndex: 10_000, gap: space.xs, pointerEvents: 'box-none' },
  inHeader: { left: '20%', right: '36%', marginTop: space.xs, alignItems: 'center' },
  underHeader: { left: space.sm, right: space.sm, marginTop: size.header + 6 },
  // The right of a tablet holds the bill's keypad and the order's buttons.
  halfWidth: { right: '55%' },
});
