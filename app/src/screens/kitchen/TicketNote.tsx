import type { NoteText } from '@pos/domain/documents/ticket';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Icon } from '../../components/Icon';
import { Text } from '../../components/Text';
import { radius, space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';
import { scaledStyles, useBoardSize } from './scaledStyles';

/** A note on a dish or on the whole order. An allergy stands out even on a dish that is `done`. */
export const TicketNote = ({ allergy, note, done }: NoteText & { done?: boolean }): ReactElement | null => {
  const styles = useStyles();
  const palette = usePalette();
  const { scale, card } = useBoardSize();
  if (!allergy) {
    return note ? (
      <Text bold tone={done ? 'quiet' : 'amber'} style={[styles.words, styles.note, !done && styles.fresh]}>
        {note}
      </Text>
    ) : null;
  }
  return (
    <View style={styles.allergy}>
      <View style={styles.row}>
        <Icon name="warning" size={card.detail * scale} color={palette.purple.onSolid} />
        <Text bold style={[styles.words, styles.onAllergy, styles.capitals]}>
          {allergy}
        </Text>
      </View>
      {note ? (
        <Text bold style={[styles.words, styles.onAllergy]}>
          {note}
        </Text>
      ) : null}
    </View>
  );
};

const useStyles = scaledStyles((palette, px, card) => ({
  words: { fontSize: px(card.detail), lineHeight: px(card.detailRow) },
  note: { overflow: 'hidden', alignSelf: 'flex-start', maxWidth: '100%', paddingHorizontal: space.xs, borderRadius: radius.sm },
  fresh: { backgroundColor: palette.amber.soft },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  allergy: { paddingHorizontal: px(6), paddingVertical: px(card.pad - 2), borderRadius: radius.sm, backgroundColor: palette.purple.solid },
  onAllergy: { color: palette.purple.onSolid },
  capitals: { textTransform: 'uppercase' },
}));
