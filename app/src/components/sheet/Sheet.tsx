import BottomSheet, {
  BottomSheetBackdrop,
  BottomSheetFooter,
  BottomSheetScrollView,
  BottomSheetTextInput,
  type BottomSheetBackdropProps,
  type BottomSheetFooterProps,
} from '@gorhom/bottom-sheet';
import useLatestCallback from 'use-latest-callback';
import { Portal } from '@gorhom/portal';
import { createContext, useContext, useEffect, useId, type ContextType, type ReactElement, type ReactNode } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';
import { BackHandler, Keyboard, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useLayout } from '../../theme/useLayout';
import { themedStyles } from '../../theme/useTheme';
import { Notice } from '../Notice';
import { InputContext } from '../TextField';
import { useIsCovered } from './SheetHost';
import { SheetBody, SheetFooter, SheetTitle, useCloseWithScreen, type SheetProps } from './SheetParts';

const MAX_WIDTH = 560;
/** A finger must move this far, and up or down, to drag the sheet. Android would otherwise take taps and sideways scrolls for drags. */
const DRAG_SLOP: [number, number] = [-10, 10];

const SCRIM = { appearsOnIndex: 0, disappearsOnIndex: -1, accessible: false };
const ClosingScrim = (props: BottomSheetBackdropProps): ReactElement => <BottomSheetBackdrop {...props} {...SCRIM} />;
const InertScrim = (props: BottomSheetBackdropProps): ReactElement => <BottomSheetBackdrop {...props} {...SCRIM} pressBehavior="none" />;

/** The library takes the footer as a component, and a new one at each render would remount its buttons. So they come by context. */
const FooterContext = createContext<ReactNode>(null);

const FixedFooter = (position: BottomSheetFooterProps): ReactElement => (
  <BottomSheetFooter {...position}>{useContext(FooterContext)}</BottomSheetFooter>
);

/** The portal is one render behind its owner, so its content may look for a record that has just gone. */
const Content = ({ of, fallback, children }: { of: SheetProps; fallback: ReactNode; children: ReactNode }): ReactElement => (
  <ErrorBoundary resetKeys={[of]} fallback={fallback}>
    <InputContext value={BottomSheetTextInput as ContextType<typeof InputContext>}>{children}</InputContext>
  </ErrorBoundary>
);

/** Not a `BottomSheetModal`, which outlives its owner: it can still be pressed while it slides away, and may never leave. */
export const Sheet = (props: SheetProps): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const id = useId();
  const isCovered = useIsCovered(id);
  const { width } = useLayout();
  const { top, bottom, left, right } = useSafeAreaInsets();
  useCloseWithScreen(props);
  const close = (): void => props.onClose();
  const onBack = useLatestCallback(() => {
    close();
    // The screen under the sheet must not go back as well.
    return true;
  });

  useEffect(() => {
    // A sheet rises only above a keyboard that one of its own fields has opened.
    Keyboard.dismiss();
    const backButton = BackHandler.addEventListener('hardwareBackPress', onBack);
    return () => backButton.remove();
  }, [onBack]);

  const hasFooter = Boolean(props.footer);
  const footer = (
    <View style={[styles.ground, { paddingBottom: bottom }]}>
      <Content of={props} fallback={null}>
        <SheetFooter {...props} />
      </Content>
    </View>
  );

  return (
    <Portal name={id}>
      <View key={id} collapsable={false} aria-hidden={isCovered} onAccessibilityEscape={close} style={StyleSheet.absoluteFill}>
        <FooterContext value={footer}>
          <BottomSheet
            accessible={false}
            topInset={top}
            keyboardBlurBehavior="restore"
            activeOffsetY={DRAG_SLOP}
            failOffsetX={DRAG_SLOP}
            enablePanDownToClose={!props.holdsTypedText}
            onClose={close}
            backdropComponent={props.holdsTypedText ? InertScrim : ClosingScrim}
            footerComponent={hasFooter ? FixedFooter : undefined}
            style={{ marginHorizontal: Math.max(left, right, (width - MAX_WIDTH) / 2) }}
            backgroundStyle={styles.ground}
            handleIndicatorStyle={styles.handle}
          >
            <BottomSheetScrollView
              keyboardShouldPersistTaps="handled"
              enableFooterMarginAdjustment={hasFooter}
              contentContainerStyle={!hasFooter && { paddingBottom: bottom }}
            >
              <SheetTitle {...props} />
              <Content of={props} fallback={<Notice tone="red" message={t('common.crashed')} />}>
                <SheetBody {...props} />
              </Content>
            </BottomSheetScrollView>
          </BottomSheet>
        </FooterContext>
      </View>
    </Portal>
  );
};

const useStyles = themedStyles(palette => ({ ground: { backgroundColor: palette.card }, handle: { backgroundColor: palette.outline } }));
