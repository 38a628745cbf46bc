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
import type { Tone } from '../../theme/palettes';
import { CARD, SHORT_LABEL } from '../../theme/ticketCardSize';
import { fontSize, radius, space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';
import { scaledStyles } from './scaledStyles';

const TONES = {
  new: 'neutral',
  preparing: 'blue',
  ready: 'green',
  slow: 'amber',
  late: 'red',
  changed: 'red',
  cancelled: 'red',
} as const satisfies Record<string, Tone>;

const stateOf = (status: KitchenStatus | null, hasVoid: boolean, lateness: Lateness): keyof typeof TONES => {
  if (!status) return 'cancelled';
  if (hasVoid) return 'changed';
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
  hasVoid: boolean;
  shortcut: number | undefined;
  onPress: () => void;
}

export const TicketHeading = ({ ticket, viewpoint, status, hasVoid, shortcut, onPress }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const palette = usePalette();
  const { title, rush, details } = describeTicketHeading(ticket, {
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
  const state = stateOf(status, hasVoid, lateness);
  // In a dark kitchen, a ticket that needs no hurry should not be the brightest thing on the board.
  const calm = palette.isDark && (state === 'new' ? palette.outline : state === 'preparing' && palette.header);
  const { solid, onSolid } = palette[TONES[state]];
  const ink = { color: calm ? palette.text : onSolid };

  return (
    <Touch onPress={onPress} style={[styles.heading, { backgroundColor: calm || solid }]}>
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
        <Text style={[styles.details, ink]}>{details}</Text>
      </View>
    </Touch>
  );
};

const useStyles = scaledStyles((palette, px) => ({
  heading: { minHeight: px(CARD.heading), justifyContent: 'center', paddingHorizontal: px(10), paddingVertical: px(6) },
  row: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  label: { flex: 1, minWidth: 0, fontSize: px(fontSize.huge), lineHeight: px(34), textAlign: 'left' },
  longLabel: { fontSize: px(fontSize.xxl), lineHeight: px(26) },
  // Room for the longest word and time, so that a change of either never wraps the label.
  clock: { minWidth: px(92), alignItems: 'flex-end' },
  timer: { fontSize: px(22), lineHeight: px(26) },
  state: { fontSize: px(fontSize.sm), lineHeight: px(17), textTransform: 'uppercase' },
  details: { flex: 1, minWidth: 0, fontSize: px(fontSize.sm), lineHeight: px(21) },
  tag: { overflow: 'hidden', paddingHorizontal: space.sm, borderRadius: radius.sm, fontSize: px(fontSize.md), lineHeight: px(21) },
  shortcut: { color: palette.text, backgroundColor: palette.card },
  rush: { color: palette.orange.onSolid, backgroundColor: palette.orange.solid, textTransform: 'uppercase' },
}));
