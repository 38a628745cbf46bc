import type { Placement } from '@pos/domain/kitchen/board';
import { recallMove } from '@pos/domain/kitchen/bumps';
import { linesAt, type Viewpoint } from '@pos/domain/kitchen/stations';
import { unvoidedLines } from '@pos/domain/orders/lines';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton } from '../../components/IconButton';
import { Text } from '../../components/Text';
import type { StationBoard } from '../../hooks/kitchen/useBoards';
import { useFormat } from '../../hooks/useFormat';
import { useTimed } from '../../hooks/useTimed';
import { fontSize, space } from '../../theme/tokens';
import { scaledStyles } from './scaledStyles';

const MOST_LISTED = 50;

type OnRecall = (ticketId: string) => void;

const ReadyTicket = memo(
  ({
    placement: { ticket, readyAt },
    viewpoint,
    onRecall,
  }: {
    placement: Placement;
    viewpoint: Viewpoint;
    onRecall: OnRecall;
  }): ReactElement => {
    const { t } = useTranslation();
    const styles = useStyles();
    const format = useFormat();
    const minutes = useTimed(nowMs => Math.floor((nowMs - Date.parse(readyAt ?? ticket.createdAt)) / MINUTE_MS));
    const lines = unvoidedLines({ lines: linesAt(ticket, viewpoint) });
    return (
      <View role="listitem" style={styles.ticket}>
        <View style={styles.words}>
          <View style={styles.row}>
            <Text bold tone="green" numberOfLines={1} style={styles.label}>
              {ticket.label}
            </Text>
            <Text tone="quiet" style={styles.small}>
              {lines.every(line => line.handedOverAt) ? t('kitchen.handedOver') : format.duration(minutes * MINUTE_MS)}
            </Text>
          </View>
          <Text tone="quiet" numberOfLines={2} style={styles.small}>
            {lines.map(({ qty, name }) => `${qty}\u00a0${name}`).join(', ')}
          </Text>
        </View>
        {recallMove(ticket, viewpoint) && (
          <IconButton
            filled
            tone="blue"
            icon="replay"
            label={t('kitchen.actionOn', { action: t('kitchen.recall'), label: ticket.label })}
            onPress={() => onRecall(ticket.id)}
          />
        )}
      </View>
    );
  }
);

/** Finished tickets, shrunk to a row, from where they can be recalled. */
export const ReadyList = ({ board: { ready, viewpoint }, onRecall }: { board: StationBoard; onRecall: OnRecall }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  if (ready.length === 0)
    return (
      <Text tone="quiet" style={styles.empty}>
        {t('kitchen.readyEmpty')}
      </Text>
    );
  return (
    <View role="list" aria-label={t('kitchen.readyList')}>
      {ready.slice(0, MOST_LISTED).map(placement => (
        <ReadyTicket key={placement.ticket.id} placement={placement} viewpoint={viewpoint} onRecall={onRecall} />
      ))}
    </View>
  );
};

const useStyles = scaledStyles((palette, px) => ({
  ticket: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: 12,
    paddingVertical: 6,
    borderBottomWidth: 1,
    borderColor: palette.border,
  },
  words: { flex: 1, minWidth: 0 },
  row: { flexDirection: 'row', alignItems: 'baseline', gap: space.sm },
  label: { flexShrink: 1, fontSize: px(fontSize.xl) },
  small: { fontSize: px(fontSize.sm) },
  empty: { padding: 12 },
}));
