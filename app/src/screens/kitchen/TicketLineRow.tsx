import { describeTicketLine } from '@pos/domain/documents/ticket';
import type { TicketLine } from '@pos/domain/records/ticket';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '../../components/Icon';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { CARD } from '../../theme/ticketCardSize';
import { fontSize, radius, space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';
import { scaledStyles, useScale } from './scaledStyles';

const ICONS = {
  new: undefined,
  preparing: { name: 'soup-kitchen', tone: 'blue' },
  ready: { name: 'check-circle', tone: 'green' },
} as const;

interface Props {
  line: TicketLine;
  ticketLabel: string;
  /** The whole ticket is struck through, and its heading says so. */
  cancelled: boolean;
  /** A void that this screen has still to confirm. */
  unseen: boolean;
  /** It shows at every station, since it has none. */
  noStation: boolean;
  chosen: boolean;
  onStep: (ticketId: string, lineId: string) => void;
}

export const TicketLineRow = memo(({ line, ticketLabel, cancelled, unseen, noStation, chosen, onStep }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const palette = usePalette();
  const scale = useScale();
  const { qty, name, voided, options, allergy, note, movedTo } = describeTicketLine(line, ticketLabel, t);
  const { status } = line;
  const struck = voided !== null;
  const tone = unseen ? 'red' : struck || status === 'ready' ? 'quiet' : undefined;
  const state = unseen ? t('kitchen.voidUnseen') : (voided ?? t(`kitchen.state.${status}`));
  const icon = struck ? undefined : ICONS[status];

  return (
    <Touch
      aria-label={[`${qty} × ${name}`, ...options, allergy, note, movedTo, noStation && t('kitchen.noStation'), state]
        .filter(Boolean)
        .join(', ')}
      onPress={() => onStep(line.ticketId, line.id)}
      style={[styles.line, unseen ? styles.unseen : !struck && status === 'preparing' && styles.preparing, chosen && styles.chosen]}
    >
      <Text bold center tone={tone} struck={struck} style={[styles.qty, qty > 1 && !tone && styles.several]}>
        {qty}
      </Text>
      <View style={styles.words}>
        <View style={styles.row}>
          <Text bold tone={tone} struck={struck} style={styles.name}>
            {name}
          </Text>
          <View style={styles.mark}>{icon && <Icon {...icon} size={24 * scale} />}</View>
        </View>
        {options.map((option, index) => (
          <Text key={index} tone={tone ?? 'blue'} struck={struck} style={styles.detail}>
            {option}
          </Text>
        ))}
        {allergy ? (
          <View style={styles.allergy}>
            <View style={styles.row}>
              <Icon name="warning" size={20 * scale} color={palette.purple.onSolid} />
              <Text bold style={[styles.detail, styles.onAllergy, styles.capitals]}>
                {allergy}
              </Text>
            </View>
            {note ? (
              <Text bold style={[styles.detail, styles.onAllergy]}>
                {note}
              </Text>
            ) : null}
          </View>
        ) : note ? (
          <Text bold tone={tone ?? 'amber'} style={[styles.detail, styles.note, !tone && styles.freshNote]}>
            {note}
          </Text>
        ) : null}
        {movedTo ? (
          <Text bold tone={tone} style={styles.detail}>
            {movedTo}
          </Text>
        ) : null}
        {noStation && (
          <Text tone="quiet" style={styles.detail}>
            {t('kitchen.noStation')}
          </Text>
        )}
        {struck && !cancelled && (
          <Text bold tone={tone} style={styles.detail}>
            {state}
          </Text>
        )}
      </View>
    </Touch>
  );
});

const useStyles = scaledStyles((palette, px) => ({
  line: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: px(space.sm),
    minHeight: px(CARD.line),
    paddingVertical: px(10),
    paddingHorizontal: px(space.sm),
    borderBottomWidth: 1,
    borderColor: palette.border,
  },
  preparing: { backgroundColor: palette.blue.soft },
  unseen: { backgroundColor: palette.red.soft },
  chosen: { outlineWidth: 3, outlineStyle: 'solid', outlineOffset: -6, outlineColor: palette.blue.solid },
  qty: {
    overflow: 'hidden',
    minWidth: px(28),
    paddingHorizontal: space.xs,
    borderRadius: radius.sm,
    fontSize: px(22),
    lineHeight: px(CARD.nameRow),
  },
  several: { color: palette.card, backgroundColor: palette.text },
  words: { flex: 1, minWidth: 0, gap: 2 },
  row: { flexDirection: 'row', alignItems: 'flex-start', gap: space.xs },
  name: { flex: 1, minWidth: 0, fontSize: px(fontSize.xl), lineHeight: px(CARD.nameRow), textAlign: 'left' },
  mark: { width: px(24) },
  detail: { fontSize: px(fontSize.lg), lineHeight: px(CARD.detailRow) },
  note: {
    overflow: 'hidden',
    alignSelf: 'flex-start',
    maxWidth: '100%',
    marginLeft: -space.xs,
    paddingHorizontal: space.xs,
    borderRadius: radius.sm,
  },
  freshNote: { backgroundColor: palette.amber.soft },
  allergy: { padding: px(6), borderRadius: radius.sm, backgroundColor: palette.purple.solid },
  onAllergy: { color: palette.purple.onSolid },
  capitals: { textTransform: 'uppercase' },
}));
