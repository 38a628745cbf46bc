import { describeTicketLine } from '@pos/domain/documents/ticket';
import type { TicketLine } from '@pos/domain/records/ticket';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '../../components/Icon';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { radius, space } from '../../theme/tokens';
import { scaledStyles, useBoardSize } from './scaledStyles';
import { StartHint } from './StartHint';
import { TicketNote } from './TicketNote';

const ICONS = {
  new: undefined,
  preparing: { name: 'soup-kitchen', tone: 'blue' },
  ready: { name: 'check-circle', tone: 'green' },
  changed: { name: 'edit', tone: 'neutral' },
} as const;

interface Props {
  line: TicketLine;
  ticketLabel: string;
  /** The whole ticket is struck through, and its heading says so. */
  cancelled: boolean;
  /** A void or a change that this screen has still to confirm. */
  unseen: boolean;
  /** It shows at every station, since it has none. */
  noStation: boolean;
  chosen: boolean;
  /** Both are set on a quick dish that goes with a slower one. */
  startAtMs?: number;
  takesMinutes?: number;
  onStep: (ticketId: string, lineId: string) => void;
}

export const TicketLineRow = memo(
  ({ line, ticketLabel, cancelled, unseen, noStation, chosen, startAtMs, takesMinutes = 0, onStep }: Props): ReactElement => {
    const { t } = useTranslation();
    const styles = useStyles();
    const { scale, card } = useBoardSize();
    const { qty, name, seat, seatShort, voided, remake, options, allergy, note, movedTo } = describeTicketLine(line, ticketLabel, t);
    const { status } = line;
    const struck = voided !== null;
    const isChanged = unseen && !struck;
    const tone = unseen ? (struck ? 'red' : undefined) : struck || status === 'ready' ? 'quiet' : undefined;
    const state = unseen ? t(struck ? 'kitchen.voidUnseen' : 'kitchen.changeUnseen') : (voided ?? t(`kitchen.state.${status}`));
    const icon = struck ? undefined : ICONS[isChanged ? 'changed' : status];
    const ground = struck ? unseen && styles.unseenVoid : status === 'preparing' && styles.preparing;

    return (
      <Touch
        aria-label={[`${qty} × ${name}`, seat, remake, ...options, allergy, note, movedTo, noStation && t('kitchen.noStation'), state]
          .filter(Boolean)
          .join(', ')}
        onPress={() => onStep(line.ticketId, line.id)}
        style={[styles.line, ground, isChanged && styles.changed, chosen && styles.chosen]}
      >
        <View style={styles.row}>
          <Text bold center tone={tone} struck={struck} style={[styles.qty, qty > 1 && !tone && styles.several]}>
            {qty}
          </Text>
          <Text bold tone={tone} struck={struck} style={styles.name}>
            {name}
          </Text>
          {seatShort ? (
            <Text bold tone={tone ?? 'neutral'} style={styles.seat}>
              {seatShort}
            </Text>
          ) : null}
          <View style={styles.mark}>{icon && <Icon {...icon} size={card.icon * scale} />}</View>
        </View>
        <View style={styles.details}>
          {remake ? (
            <Text bold style={[styles.detail, styles.remake]}>
              {remake}
            </Text>
          ) : null}
          {options.length > 0 && (
            <Text tone={tone ?? 'blue'} struck={struck} style={styles.detail}>
              {options.join(card.isCompact ? ', ' : '\n')}
            </Text>
          )}
          {allergy || note ? <TicketNote allergy={allergy} note={note} done={Boolean(tone)} /> : null}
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
          {startAtMs !== undefined && <StartHint atMs={startAtMs} takesMinutes={takesMinutes} status={status} />}
          {struck && !cancelled && (
            <Text bold tone={tone} style={styles.detail}>
              {state}
            </Text>
          )}
        </View>
      </Touch>
    );
  }
);

const useStyles = scaledStyles((palette, px, card) => ({
  line: {
    justifyContent: 'center',
    minHeight: px(card.line),
    paddingVertical: px(card.isCompact ? 3 : card.pad),
    paddingHorizontal: px(card.pad),
    borderBottomWidth: 1,
    borderColor: palette.border,
  },
  preparing: { backgroundColor: palette.blue.soft },
  unseenVoid: { backgroundColor: palette.red.soft },
  changed: { outlineWidth: 2, outlineStyle: 'dashed', outlineOffset: -2, outlineColor: palette.text },
  chosen: { outlineWidth: 3, outlineStyle: 'solid', outlineOffset: -3, outlineColor: palette.blue.solid },
  row: { flexDirection: 'row', alignItems: 'flex-start' },
  qty: {
    overflow: 'hidden',
    minWidth: px(card.nameRow + 2),
    marginRight: px(card.pad),
    paddingHorizontal: 2,
    borderRadius: radius.sm,
    fontSize: px(card.name + 1),
    lineHeight: px(card.nameRow),
  },
  several: { color: palette.card, backgroundColor: palette.text },
  name: { flex: 1, minWidth: 0, fontSize: px(card.name), lineHeight: px(card.nameRow), textAlign: 'left' },
  seat: {
    marginHorizontal: 2,
    paddingHorizontal: 3,
    borderWidth: 1,
    borderRadius: radius.sm,
    borderColor: palette.outline,
    fontSize: px(card.hint),
    lineHeight: px(card.nameRow) - 2,
  },
  mark: { width: px(card.icon) },
  details: { marginLeft: px(card.nameRow + 2 + card.pad), gap: card.isCompact ? 0 : 2 },
  detail: { fontSize: px(card.detail), lineHeight: px(card.detailRow) },
  remake: {
    overflow: 'hidden',
    alignSelf: 'flex-start',
    maxWidth: '100%',
    paddingHorizontal: space.xs,
    borderRadius: radius.sm,
    color: palette.red.onSolid,
    backgroundColor: palette.red.solid,
  },
}));
