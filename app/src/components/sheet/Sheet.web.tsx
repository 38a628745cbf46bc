import { useId, useLayoutEffect, type ReactElement } from 'react';
import { Modal, ScrollView, StyleSheet, View } from 'react-native';
import { create } from 'zustand';
import { radius, shadow, space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { themedStyles } from '../../theme/useTheme';
import { SheetBody, SheetFooter, SheetTitle, useCloseWithScreen, type SheetProps } from './SheetParts';

const useOpenSheets = create<{ ids: string[] }>(() => ({ ids: [] }));

/** Whether a later sheet lies over this one. `Modal` then takes away its role, but still offers it to a screen reader. */
const useIsCovered = (): boolean => {
  const id = useId();
  useLayoutEffect(() => {
    useOpenSheets.setState(({ ids }) => ({ ids: [...ids, id] }));
    return () => useOpenSheets.setState(({ ids }) => ({ ids: ids.filter(other => other !== id) }));
  }, [id]);
  return useOpenSheets(({ ids }) => ids.slice(0, -1).includes(id));
};

/** A dialog on a tablet and a bottom sheet on a phone. `Modal` keeps the focus inside it, and closes it on Escape. */
export const Sheet = (props: SheetProps): ReactElement => {
  const styles = useStyles();
  const { isTablet } = useLayout();
  const isCovered = useIsCovered();
  useCloseWithScreen(props);
  return (
    <Modal transparent aria-label={props.title} aria-hidden={isCovered} onRequestClose={props.onClose}>
      <View style={[styles.scrim, isTablet && styles.centred]}>
        <View style={StyleSheet.absoluteFill} onStartShouldSetResponder={() => true} onResponderRelease={props.onClose} />
        <View style={[styles.sheet, isTablet && styles.dialog]}>
          <SheetTitle {...props} />
          <ScrollView>
            <SheetBody {...props} />
          </ScrollView>
          <SheetFooter {...props} />
        </View>
      </View>
    </Modal>
  );
};

const useStyles = themedStyles(palette => ({
  scrim: { flex: 1, justifyContent: 'flex-end', alignItems: 'center', paddingTop: space.lg, backgroundColor: palette.scrim },
  centred: { justifyContent: 'center', paddingBottom: space.lg },
  sheet: {
    width: '100%',
    maxHeight: '100%',
    overflow: 'hidden',
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    backgroundColor: palette.card,
    boxShadow: shadow.high,
  },
  dialog: { maxWidth: 500, borderRadius: radius.lg },
}));
