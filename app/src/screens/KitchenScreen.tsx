import { useIsFocused } from '@react-navigation/native';
import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Choices } from '../components/Choices';
import { IconButton } from '../components/IconButton';
import { Text } from '../components/Text';
import { useBoards } from '../hooks/kitchen/useBoards';
import { DishMinutesContext, useDishMinutes } from '../hooks/kitchen/useDishMinutes';
import { useFullScreen } from '../hooks/kitchen/useFullScreen';
import { useOnDuty } from '../hooks/kitchen/useOnDuty';
import { TEXT_SCALES, useStationSetting, useTextSizeSetting } from '../hooks/kitchen/useScreenSettings';
import { useStationName } from '../hooks/kitchen/useStationName';
import { useStayOpen } from '../hooks/lock/useLock';
import { useShortcuts } from '../hooks/useShortcuts';
import { COMPACT_CARD, ROOMY_CARD } from '../theme/ticketCardSize';
import { space } from '../theme/tokens';
import { useLayout } from '../theme/useLayout';
import { Screen } from './frame/Screen';
import { Board } from './kitchen/Board';
import { BoardBanner } from './kitchen/BoardBanner';
import { BoardSizeContext } from './kitchen/scaledStyles';
import { ScreenSheet } from './kitchen/ScreenSheet';

/** A screen this wide is a TV or a monitor, and is read from further off. */
const TV_SCALE = 1.2;

const Kitchen = (): ReactElement => {
  const { t } = useTranslation();
  const { isDesktop } = useLayout();
  const [textSize] = useTextSizeSetting();
  const [chosenId, choose] = useStationSetting();
  const [settingsOpen, setSettingsOpen] = useState(false);
  const boards = useBoards();
  const board = boards.find(({ viewpoint }) => viewpoint.stationId === chosenId) ?? boards[0];
  const duty = useOnDuty(board);
  useStayOpen();
  const dishMinutes = useDishMinutes();
  const [isFull, toggleFull] = useFullScreen();
  const scale = TEXT_SCALES[textSize] * (isDesktop ? TV_SCALE : 1);
  const size = useMemo(() => ({ scale, card: isFull ? COMPACT_CARD : ROOMY_CARD }), [scale, isFull]);
  useShortcuts({ f: toggleFull, s: () => choose(boards[boards.indexOf(board) + 1]?.viewpoint.stationId ?? null) });

  const nameOf = useStationName();
  const tabs = boards.map(({ viewpoint: { stationId }, cooking }) => ({
    value: stationId,
    label: nameOf(stationId),
    count: cooking.length,
  }));
  const subtitle = [
    tabs.length > 1 && nameOf(board.viewpoint.stationId),
    t('kitchen.tickets', { count: board.cooking.length }),
    duty.wakeLock !== 'held' && t('kitchen.screenMaySleep'),
  ]
    .filter(Boolean)
    .join(' · ');
  const actions = (
    <>
      <IconButton onHeader={!isFull} icon="tune" label={t('kitchen.thisScreen')} onPress={() => setSettingsOpen(true)} />
      <IconButton
        once
        onHeader={!isFull}
        icon={isFull ? 'fullscreen-exit' : 'fullscreen'}
        label={t(isFull ? 'kitchen.leaveFullScreen' : 'kitchen.fullScreen')}
        onPress={toggleFull}
      />
    </>
  );
  const stationTabs =
    tabs.length > 1 ? (
      <Choices scroll label={t('kitchen.station')} choices={tabs} value={board.viewpoint.stationId} onChange={choose} />
    ) : (
      isFull && (
        <Text bold numberOfLines={1} style={styles.count}>
          {subtitle}
        </Text>
      )
    );
  return (
    <Screen bare={isFull} subtitle={subtitle} actions={actions}>
      <BoardSizeContext value={size}>
        <DishMinutesContext value={dishMinutes}>
          <Board
            key={board.viewpoint.stationId}
            board={board}
            banner={<BoardBanner duty={duty} />}
            stationTabs={stationTabs}
            barEnd={isFull && actions}
          />
        </DishMinutesContext>
      </BoardSizeContext>
      {settingsOpen && <ScreenSheet staysAwake={duty.wakeLock !== 'unavailable'} onClose={() => setSettingsOpen(false)} />}
    </Screen>
  );
};

/** Behind another tab it shows nobody anything, so it must not ring, run timers or tell a waiter that the kitchen has their ticket. */
export const KitchenScreen = (): ReactElement | null => (useIsFocused() ? <Kitchen /> : null);

const styles = StyleSheet.create({ count: { paddingHorizontal: space.md } });
