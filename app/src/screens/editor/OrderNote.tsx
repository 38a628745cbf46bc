import { note as noteField } from '@pos/domain/input/fields';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { z } from 'zod';
import { FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Icon } from '../../components/Icon';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useForm } from '../../hooks/useForm';
import { space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import type { Controls } from './sheets';

/** An order's own note, above its lines. */
export const OrderNote = ({ note, onPress }: { note: string; onPress?: () => void }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const words = (
    <>
      <Icon name="sticky-note-2" size={20} tone="orange" />
      <Text size="sm" bold tone="orange" numberOfLines={onPress && 4} style={styles.text}>
        {note}
      </Text>
    </>
  );
  if (!onPress) return <View style={styles.note}>{words}</View>;
  return (
    <Touch aria-label={`${t('courses.orderNote')}: ${note}`} onPress={onPress} style={styles.note}>
      {words}
    </Touch>
  );
};

export const OrderNoteSheet = ({ order, controls, onClose }: { order: Order; controls: Controls; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const form = useForm({
    schema: z.object({ note: noteField }),
    live: true,
    initial: { note: order.note ?? '' },
    async onSubmit(_typed, { note }) {
      if (note !== undefined) await controls.inForm.setNote(note);
      onClose();
    },
  });
  return (
    <FormSheet title={t('courses.orderNote')} form={form} onClose={onClose}>
      <FormText autoFocus form={form} name="note" label={t('editor.note')} hint={t('courses.orderNoteHint')} />
    </FormSheet>
  );
};

const useStyles = themedStyles(palette => ({
  note: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    backgroundColor: palette.orange.soft,
  },
  text: { flex: 1 },
}));
