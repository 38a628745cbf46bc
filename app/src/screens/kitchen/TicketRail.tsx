import type { Viewpoint } from '@pos/domain/kitchen/stations';
import { useEffect, useRef, type ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { NUMBERED_CARDS, type Cursor } from '../../hooks/kitchen/useBoardKeys';
import type { TicketActions } from '../../hooks/kitchen/useBumping';
import type { Rail } from '../../hooks/kitchen/useRail';
import { scaledStyles } from './scaledStyles';
import { TicketCard } from './TicketCard';

interface Props {
  rail: Rail;
  viewpoint: Viewpoint;
  cursor: Cursor | undefined;
  actions: TicketActions;
  onOptions: (ticketId: string) => void;
}

export const TicketRail = ({ rail, viewpoint, cursor, actions, onOptions }: Props): ReactElement => {
  const styles = useStyles();
  const board = useRef<View>(null);
  const follow = useLatestCallback((ticketId: string) => {
    // Enter and Space would otherwise go to whichever button was last clicked.
    board.current?.focus();
    rail.bringIntoView(ticketId);
  });
  const chosenId = cursor?.ticketId;
  useEffect(() => {
    if (chosenId) follow(chosenId);
  }, [chosenId, cursor?.lineId, follow]);

  const share = (columns: number): `${number}%` => `${(100 * columns) / rail.columns}%`;
  return (
    <View ref={board} tabIndex={-1} style={styles.board}>
      <ScrollView {...rail.scroller} scrollEventThrottle={32} contentContainerStyle={styles.content}>
        <View style={{ height: rail.height }}>
          {rail.near.map(({ id, placement, index, column, span, top }) => (
            <View
              key={id}
              onLayout={({ nativeEvent }) => rail.measure(id, Math.ceil(nativeEvent.layout.height))}
              style={[styles.slot, { top, left: share(column), width: share(span) }]}
            >
              <TicketCard
                placement={placement}
                viewpoint={viewpoint}
                span={span}
                shortcut={cursor && index < NUMBERED_CARDS ? index + 1 : undefined}
                chosen={id === chosenId}
                chosenLineId={id === chosenId ? cursor?.lineId : undefined}
                actions={actions}
                onOptions={onOptions}
              />
            </View>
          ))}
        </View>
      </ScrollView>
    </View>
  );
};

const useStyles = scaledStyles((_palette, _px, card) => ({
  board: { flex: 1 },
  // The last card can be scrolled clear of a banner.
  content: { padding: card.gap / 2, paddingBottom: 88 },
  slot: { position: 'absolute', padding: card.gap / 2 },
}));
