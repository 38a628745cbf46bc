import type { Placement } from '@pos/domain/kitchen/board';
import { finishMove } from '@pos/domain/kitchen/bumps';
import { linesAt, type Viewpoint } from '@pos/domain/kitchen/stations';
import { statusOfLines } from '@pos/domain/kitchen/tickets';
import type { TicketLine } from '@pos/domain/records/ticket';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '../../components/Icon';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useLivePlacement } from '../../hooks/kitchen/useBoards';
import type { TicketActions } from '../../hooks/kitchen/useBumping';
import type { Tone } from '../../theme/palettes';
import { CARD, guessLineHeight, inColumns } from '../../theme/ticketCardSize';
import { fontSize, radius, shadow, space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';
import { scaledStyles, useScale } from './scaledStyles';
import { StationHint } from './StationHint';
import { TicketHeading } from './TicketHeading';
import { TicketLineRow } from './TicketLineRow';

interface Props {
  placement: Placement;
  viewpoint: Viewpoint;
  span: number;
  /** The number key that chooses it. */
  shortcut: number | undefined;
  chosen: boolean;
  chosenLineId: string | undefined;
  actions: TicketActions;
  onOptions: (ticketId: string) => void;
}

/** One ticket. No bump changes its size, so its neighbours stay where they are. */
export const TicketCard = memo(
  ({ placement, viewpoint, span, shortcut, chosen, chosenLineId, actions, onOptions }: Props): ReactElement => {
    const { t } = useTranslation();
    const styles = useStyles();
    const palette = usePalette();
    const iconSize = 24 * useScale();
    const { ticket, place, unseenVoidIds } = useLivePlacement(placement, viewpoint);
    const { id, label } = ticket;
    const lines = linesAt(ticket, viewpoint);
    const status = statusOfLines(lines);
    const hasVoid = unseenVoidIds.length > 0;
    const hasNoStation = (line: TicketLine): boolean => viewpoint.stationId !== null && line.stationId !== viewpoint.stationId;
    const button = (): { action: string; tone: Tone } => {
      if (hasVoid || !status) return { action: t('kitchen.acknowledge'), tone: 'red' };
      // Another cook may be making a dish with no station, so the button names it.
      const dishes = finishMove(ticket, viewpoint)
        ?.lines.filter(hasNoStation)
        .map(line => line.name)
        .join(', ');
      return dishes
        ? { action: t('kitchen.dishesReady', { dishes }), tone: 'neutral' }
        : { action: t('kitchen.state.ready'), tone: 'green' };
    };
    const { action, tone } = button();
    const colors = palette[tone];
    const outlineColor = chosen ? palette.blue.solid : hasVoid ? palette.red.solid : ticket.rush ? palette.orange.solid : undefined;

    return (
      <View role="article" aria-label={label} style={[styles.card, outlineColor && [styles.outlined, { outlineColor }]]}>
        <TicketHeading
          ticket={ticket}
          viewpoint={viewpoint}
          status={status}
          hasVoid={hasVoid}
          shortcut={shortcut}
          onPress={() => actions.step(id)}
        />
        <View style={styles.runs}>
          {inColumns(lines, span, guessLineHeight).map((run, index) => (
            <View key={index} style={[styles.run, index > 0 && styles.laterRun]}>
              {run.map(line => (
                <TicketLineRow
                  key={line.id}
                  line={line}
                  ticketLabel={label}
                  cancelled={!status}
                  unseen={unseenVoidIds.includes(line.id)}
                  noStation={hasNoStation(line)}
                  chosen={line.id === chosenLineId}
                  onStep={actions.step}
                />
              ))}
            </View>
          ))}
        </View>
        <StationHint ticket={ticket} viewpoint={viewpoint} />
        <View style={styles.foot}>
          <Touch
            aria-label={t('kitchen.actionOn', { action: t('kitchen.ticketOptions'), label })}
            onPress={() => onOptions(id)}
            style={styles.options}
          >
            <Icon name="more-horiz" size={iconSize} />
          </Touch>
          <Touch
            aria-label={t('kitchen.actionOn', { action, label })}
            once
            onPress={() => actions.finish(id)}
            style={[styles.finish, { backgroundColor: colors.solid }, place !== 'cooking' && styles.done]}
          >
            <Icon name="check" size={iconSize} color={colors.onSolid} />
            <Text bold numberOfLines={1} style={[styles.action, { color: colors.onSolid }]}>
              {action}
            </Text>
          </Touch>
        </View>
      </View>
    );
  }
);

const useStyles = scaledStyles((palette, px) => ({
  card: { overflow: 'hidden', borderRadius: radius.md, backgroundColor: palette.card, boxShadow: shadow.medium },
  outlined: { outlineWidth: 4, outlineStyle: 'solid', outlineOffset: -1 },
  runs: { flexDirection: 'row' },
  run: { flex: 1, minWidth: 0 },
  laterRun: { borderLeftWidth: 1, borderColor: palette.border },
  foot: { flexDirection: 'row', gap: 6, minHeight: px(CARD.foot), padding: 6 },
  options: {
    width: px(48),
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.md,
    backgroundColor: palette.neutral.soft,
  },
  finish: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.sm,
    borderRadius: radius.md,
  },
  // Dimmed and not disabled: disabling the button that has the focus makes a browser lay the board out twice.
  done: { opacity: 0.5 },
  action: { flexShrink: 1, fontSize: px(fontSize.xl) },
}));
