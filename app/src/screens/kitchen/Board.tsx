import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { EmptyState } from '../../components/EmptyState';
import { Sheet } from '../../components/sheet/Sheet';
import { useBoardKeys } from '../../hooks/kitchen/useBoardKeys';
import type { StationBoard } from '../../hooks/kitchen/useBoards';
import { useBumping } from '../../hooks/kitchen/useBumping';
import { useHeldCards } from '../../hooks/kitchen/useHeldCards';
import { usePrintTicket } from '../../hooks/kitchen/usePrinting';
import { useRail } from '../../hooks/kitchen/useRail';
import { useSidePanelSetting } from '../../hooks/kitchen/useScreenSettings';
import { space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { themedStyles } from '../../theme/useTheme';
import { AllDayList } from './AllDayList';
import { BoardButton, PageButton, UndoButton } from './BoardButtons';
import { ReadyList } from './ReadyList';
import { useBoardSize } from './scaledStyles';
import { SidePanel } from './SidePanel';
import { SoldOutSheet } from './SoldOutSheet';
import { TicketRail } from './TicketRail';
import { TicketSheet } from './TicketSheet';

interface Props {
  board: StationBoard;
  stationTabs: ReactNode;
  /** What the header would hold, when there is none. */
  barEnd: ReactNode;
  banner: ReactNode;
}

/** One station's tickets, or the pass's, with their controls. */
export const Board = ({ board, stationTabs, barEnd, banner }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { isWide } = useLayout();
  const size = useBoardSize();
  const { viewpoint } = board;
  const { actions, taps, undoable } = useBumping(board);
  const cards = useHeldCards(board, taps);
  const rail = useRail(cards, viewpoint, size);
  const print = usePrintTicket().run;
  const [panel, setPanel] = useSidePanelSetting(size.card.isCompact);
  const [sheet, setSheet] = useState<'allDay' | 'ready' | 'soldOut'>();
  const [optionsFor, setOptionsFor] = useState<string>();
  const close = (): void => setSheet(undefined);
  const recallFromSheet = (ticketId: string): void => {
    close();
    actions.recall(ticketId);
  };

  const cursor = useBoardKeys({
    cards,
    viewpoint,
    actions,
    print,
    others: {
      Backspace: actions.undo,
      r: () => actions.recall(),
      a: () => (isWide ? setPanel(!panel) : setSheet('allDay')),
      o: () => setSheet('soldOut'),
      PageUp: () => rail.turnPage(-1),
      PageDown: () => rail.turnPage(1),
    },
  });

  const buttons = (
    <View style={styles.buttons}>
      <UndoButton undoable={undoable} onPress={actions.undo} />
      <BoardButton icon="block" label={t('kitchen.soldOut')} onPress={() => setSheet('soldOut')} />
      {isWide ? (
        <BoardButton icon="view-sidebar" label={t('kitchen.sidePanel')} aria-expanded={panel} onPress={() => setPanel(!panel)} />
      ) : (
        <>
          <BoardButton icon="functions" label={t('kitchen.allDay')} onPress={() => setSheet('allDay')} />
          <BoardButton icon="replay" label={t('kitchen.recall')} onPress={() => setSheet('ready')} />
        </>
      )}
      <PageButton direction={-1} hidden={rail.above} onTurn={rail.turnPage} />
      <PageButton direction={1} hidden={rail.below} onTurn={rail.turnPage} />
    </View>
  );

  return (
    <>
      <View style={styles.bar}>
        <View style={styles.fill}>{stationTabs}</View>
        {isWide && buttons}
        {barEnd}
      </View>
      <View style={styles.body}>
        <View style={styles.fill}>
          {cards.length > 0 ? (
            <TicketRail rail={rail} viewpoint={viewpoint} cursor={cursor} actions={actions} onOptions={setOptionsFor} />
          ) : (
            <EmptyState icon="soup-kitchen" title={t('kitchen.empty')} hint={t('kitchen.emptyHint')} />
          )}
        </View>
        {isWide && panel && <SidePanel board={board} onRecall={actions.recall} />}
        {banner}
      </View>
      {!isWide && buttons}

      {optionsFor && <TicketSheet ticketId={optionsFor} viewpoint={viewpoint} onPrint={print} onClose={() => setOptionsFor(undefined)} />}
      {sheet === 'soldOut' && <SoldOutSheet board={board} onClose={close} />}
      {sheet === 'allDay' && (
        <Sheet flush title={t('kitchen.allDay')} onClose={close}>
          <AllDayList board={board} />
        </Sheet>
      )}
      {sheet === 'ready' && (
        <Sheet flush title={t('kitchen.readyList')} onClose={close}>
          <ReadyList board={board} onRecall={recallFromSheet} />
        </Sheet>
      )}
    </>
  );
};

const useStyles = themedStyles(palette => ({
  bar: { flexDirection: 'row', alignItems: 'center', borderBottomWidth: 1, borderColor: palette.border, backgroundColor: palette.card },
  buttons: { flexDirection: 'row', gap: space.xs, padding: 6, backgroundColor: palette.card },
  body: { flex: 1, flexDirection: 'row' },
  fill: { flex: 1, minWidth: 0 },
}));
