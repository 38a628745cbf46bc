import { describeNote } from '@pos/domain/documents/ticket';
import type { Placement } from '@pos/domain/kitchen/board';
import { finishMove } from '@pos/domain/kitchen/bumps';
import { heldAt, linesAt, type Viewpoint } from '@pos/domain/kitchen/stations';
import { statusOfLines } from '@pos/domain/kitchen/tickets';
import { startTimesOf } from '@pos/domain/kitchen/together';
import type { TicketLine } from '@pos/domain/records/ticket';
import { memo, useContext, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '../../components/Icon';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useLivePlacement } from '../../hooks/kitchen/useBoards';
import type { TicketActions } from '../../hooks/kitchen/useBumping';
import { DishMinutesContext } from '../../hooks/kitchen/useDishMinutes';
import { guessLineHeight, inColumns } from '../../theme/ticketCardSize';
import { radius, shadow, space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';
import { CoursesToCome } from './CoursesToCome';
import { scaledStyles, useBoardSize } from './scaledStyles';
import { StationHint } from './StationHint';
import { changedColors, TicketHeading, type Colors } from './TicketHeading';
import { TicketLineRow } from './TicketLineRow';
import { TicketNote } from './TicketNote';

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
    const { scale, card } = useBoardSize();
    const iconSize = 24 * scale;
    const { ticket, place, unseenVoidIds, unseenChangeIds } = useLivePlacement(placement, viewpoint);
    const { id, label } = ticket;
    const lines = linesAt(ticket, viewpoint);
    const status = statusOfLines(lines);
    const held = heldAt(ticket, viewpoint);
    const starts = startTimesOf(ticket, useContext(DishMinutesContext));
    const unseenIds = [...unseenVoidIds, ...unseenChangeIds];
    const isChanged = unseenIds.length > 0;
    const hasNoStation = (line: TicketLine): boolean => viewpoint.stationId !== null && line.stationId !== viewpoint.stationId;
    const button = (): Colors & { action: string } => {
      if (isChanged || !status) return { action: t('kitchen.acknowledge'), ...changedColors(palette) };
      // Another cook may be making a dish with no station, so the button names it.
      const dishes = finishMove(ticket, viewpoint)
        ?.lines.filter(hasNoStation)
        .map(line => line.name)
        .join(', ');
      const { solid, onSolid } = palette[dishes ? 'neutral' : 'green'];
      return { action: dishes ? t('kitchen.dishesReady', { dishes }) : t('kitchen.state.ready'), backgroundColor: solid, color: onSolid };
    };
    const { action, backgroundColor, color } = button();
    const outlineColor = chosen ? palette.blue.solid : isChanged ? palette.text : ticket.rush ? palette.orange.solid : undefined;

    return (
      <View role="article" aria-label={label} style={[styles.card, outlineColor && [styles.outlined, { outlineColor }]]}>
        <TicketHeading
          ticket={ticket}
          viewpoint={viewpoint}
          status={status}
          isChanged={isChanged}
          shortcut={shortcut}
          onPress={() => actions.step(id)}
        />
        {ticket.note ? (
          <View style={styles.orderNote}>
            <TicketNote
              {...describeNote(ticket.note, t)}
              note={t('kitchen.actionOn', { action: t('kitchen.wholeOrder'), label: ticket.note })}
            />
          </View>
        ) : null}
        <View style={styles.runs}>
          {inColumns(lines, span, line => guessLineHeight(line, card)).map((run, index) => (
            <View key={index} style={[styles.run, index > 0 && styles.laterRun]}>
              {run.map(line => (
                <TicketLineRow
                  key={line.id}
                  line={line}
                  ticketLabel={label}
                  cancelled={!status}
                  unseen={unseenIds.includes(line.id)}
                  noStation={hasNoStation(line)}
                  chosen={line.id === chosenLineId}
                  startAtMs={starts.get(line.id)?.atMs}
                  takesMinutes={starts.get(line.id)?.takesMinutes}
                  onStep={actions.step}
                />
              ))}
            </View>
          ))}
        </View>
        {held.length > 0 && <CoursesToCome held={held} />}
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
            style={[styles.finish, { backgroundColor }, place !== 'cooking' && styles.done]}
          >
            <Icon name="check" size={iconSize} color={color} />
            <Text bold numberOfLines={1} style={[styles.action, { color }]}>
              {action}
            </Text>
          </Touch>
        </View>
      </View>
    );
  }
);

const useStyles = scaledStyles((palette, px, card) => ({
  card: { overflow: 'hidden', borderRadius: radius.md, backgroundColor: palette.card, boxShadow: shadow.medium },
  outlined: { outlineWidth: card.gap / 2, outlineStyle: 'solid', outlineOffset: -1 },
  orderNote: { padding: px(card.pad - 2), borderBottomWidth: 1, borderColor: palette.border },
  runs: { flexDirection: 'row' },
  run: { flex: 1, minWidth: 0 },
  laterRun: { borderLeftWidth: 1, borderColor: palette.border },
  foot: { flexDirection: 'row', minHeight: px(card.foot), ...(!card.isCompact && { gap: 6, padding: 6 }) },
  options: {
    width: px(48),
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: card.isCompact ? 0 : radius.md,
    backgroundColor: palette.neutral.soft,
  },
  finish: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.sm,
    borderRadius: card.isCompact ? 0 : radius.md,
  },
  // Dimmed and not disabled: disabling the button that has the focus makes a browser lay the board out twice.
  done: { opacity: 0.5 },
  action: { flexShrink: 1, fontSize: px(card.name) },
}));
