import { describeTicketHeading } from '@pos/domain/documents/ticket';
import { overdueAt, ticketDeadlines, type Lateness } from '@pos/domain/kitchen/lateness';
import type { Viewpoint } from '@pos/domain/kitchen/stations';
import type { KitchenStatus } from '@pos/domain/records/order';
import type { Ticket } from '@pos/domain/records/ticket';
import { HOUR_MS } from '@pos/domain/time/durations';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View, type StyleProp, type TextStyle } from 'react-native';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useTimed } from '../../hooks/useTimed';
import { useView } from '../../hooks/useView';
import type { Palette, Tone } from '../../theme/palettes';
import { SHORT_LABEL } from '../../theme/ticketCardSize';
import { fontSize, radius } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';
import { scaledStyles, useBoardSize } from './scaledStyles';

const TONES = {
  new: 'neutral',
  preparing: 'blue',
  ready: 'green',
  slow: 'amber',
  late: 'red',
} as const satisfies Record<string, Tone>;

type State = keyof typeof TONES | 'changed' | 'cancelled';

export interface Colors {
  backgroundColor: string;
  color: string;
}

/** Yellow on black, or in the dark black on white, which no state of the clock has. */
export const changedColors = ({ isDark, text, card, amber }: Palette): Colors => ({
  backgroundColor: text,
  color: isDark ? card : amber.solid,
});

const colorsOf = (state: State, palette: Palette): Colors => {
  if (state === 'changed' || state === 'cancelled') return changedColors(palette);
  // In a dark kitchen, a ticket that needs no hurry should not be the brightest thing on the board.
  if (palette.isDark && state === 'new') return { backgroundColor: palette.outline, color: palette.text };
  if (palette.isDark && state === 'preparing') return { backgroundColor: palette.header, color: palette.text };
  return { backgroundColor: palette[TONES[state]].solid, color: palette[TONES[state]].onSolid };
};

const stateOf = (status: KitchenStatus | null, isChanged: boolean, lateness: Lateness): State => {
  if (!status) return 'cancelled';
  if (isChanged) return 'changed';
  return status === 'ready' || lateness === 'fresh' ? status : lateness;
};

/** "7:42", and from an hour on "1:07:42". */
const clockOf = (ms: number): string =>
  new Date(Math.max(0, ms))
    .toISOString()
    .slice(ms < HOUR_MS ? 14 : 11, 19)
    .replace(/^0/, '');

const Timer = ({ since, style }: { since: string; style: StyleProp<TextStyle> }): ReactElement => (
  <Text bold style={style}>
    {useTimed(nowMs => clockOf(nowMs - Date.parse(since)))}
  </Text>
);

interface Props {
  ticket: Ticket;
  viewpoint: Viewpoint;
  /** Of this screen's lines. Null when all are struck through. */
  status: KitchenStatus | null;
  /** It has a void or a late note that this screen has still to confirm. */
  isChanged: boolean;
  shortcut: number | undefined;
  onPress: () => void;
}

export const TicketHeading = ({ ticket, viewpoint, status, isChanged, shortcut, onPress }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const palette = usePalette();
  const { isCompact } = useBoardSize().card;
  const { title, rush, meal, details, brief } = describeTicketHeading(ticket, {
    t,
    categories: useView(view => view.categories),
    nameOf: useColleagueName(),
  });
  const deadlines = ticketDeadlines(
    ticket,
    viewpoint,
    useView(view => view.restaurant)
  );
  const lateness = useTimed(nowMs => overdueAt(deadlines, nowMs).lateness);
  const state = stateOf(status, isChanged, lateness);
  const { backgroundColor, ...ink } = colorsOf(state, palette);

  return (
    <Touch onPress={onPress} style={[styles.heading, { backgroundColor }]}>
      <View style={styles.row}>
        <Text bold style={[styles.label, title.length > SHORT_LABEL && styles.longLabel, ink]}>
          {title}
        </Text>
        <View style={styles.clock}>
          <Timer since={ticket.createdAt} style={[styles.timer, ink]} />
          <Text bold numberOfLines={1} style={[styles.state, ink]}>
            {t(`kitchen.state.${state}`)}
          </Text>
        </View>
      </View>
      <View style={styles.row}>
        {shortcut !== undefined && (
          <Text bold style={[styles.tag, styles.shortcut]}>
            {shortcut}
          </Text>
        )}
        {rush && (
          <Text bold style={[styles.tag, styles.rush]}>
            {rush}
          </Text>
        )}
        <Text bold={Boolean(meal)} numberOfLines={isCompact ? 1 : undefined} style={[styles.details, meal ? styles.meal : null, ink]}>
          {isCompact ? [meal, brief].filter(Boolean).join(' · ') : (meal ?? details)}
        </Text>
      </View>
      {meal && !isCompact ? <Text style={[styles.small, ink]}>{details}</Text> : null}
    </Touch>
  );
};

const useStyles = scaledStyles((palette, px, card) => ({
  heading: {
    minHeight: px(card.heading),
    justifyContent: 'center',
    paddingHorizontal: px(card.pad + 2),
    paddingVertical: px(card.pad - 2),
  },
  row: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  label: { flex: 1, minWidth: 0, fontSize: px(card.label), lineHeight: px(card.label + 4), textAlign: 'left' },
  longLabel: { fontSize: px(card.label - 6), lineHeight: px(card.label - 4) },
  // Room for the longest word and time, so that a change of either never wraps the label.
  clock: { minWidth: px(card.isCompact ? 78 : 92), alignItems: 'flex-end' },
  timer: { fontSize: px(card.name + 2), lineHeight: px(card.nameRow) },
  state: { fontSize: px(card.hint - 2), lineHeight: px(card.hint), textTransform: 'uppercase' },
  details: { flex: 1, minWidth: 0, fontSize: px(fontSize.sm), lineHeight: px(card.detailRow - 1) },
  meal: { fontSize: px(card.hint) },
  small: { fontSize: px(fontSize.sm), lineHeight: px(18) },
  tag: {
    overflow: 'hidden',
    paddingHorizontal: px(card.pad),
    borderRadius: radius.sm,
    fontSize: px(card.hint),
    lineHeight: px(card.detailRow - 1),
  },
  shortcut: { color: palette.text, backgroundColor: palette.card },
  rush: { color: palette.orange.onSolid, backgroundColor: palette.orange.solid, textTransform: 'uppercase' },
}));
