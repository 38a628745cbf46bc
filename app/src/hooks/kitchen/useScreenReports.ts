import { linesToReport } from '@pos/domain/kitchen/arrival';
import { isReportDue } from '@pos/domain/kitchen/screens';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { useEffect } from 'react';
import { log } from '../../services/log';
import { useEngine } from '../useEngine';
import { usePreference } from '../usePreference';
import { useNewId, useStores } from '../useStores';
import { useReadView, useView } from '../useView';
import type { StationBoard } from './useBoards';

const SHOWN_PAUSE_MS = 200;

/** Keeps this device on the restaurant's list of kitchen screens, so that waiters are warned when it falls silent. */
const useInUseReports = (stationId: string | null, isOn: boolean): void => {
  const engine = useEngine();
  const readView = useReadView();
  const newId = useNewId();
  const { clock } = useStores().platform;
  const [screenId, setScreenId] = usePreference<string | null>('kitchen.screenId', null);
  useEffect(() => {
    if (!screenId) return setScreenId(newId());
    if (!isOn) return;
    // The station is compared only here. Two tabs of one browser share an id, and would otherwise keep correcting each other.
    let hasMoved = readView().kitchenScreens[screenId]?.stationId !== stationId;
    let cancel: () => void;
    const reportIfDue = (): void => {
      cancel = clock.after(MINUTE_MS, reportIfDue);
      if (!hasMoved && !isReportDue(readView().kitchenScreens[screenId], engine.now())) return;
      engine.call('reportKitchenScreen', { screenId, stationId }).then(
        () => (hasMoved = false),
        // It is tried again in a minute, or when the link returns.
        () => {}
      );
    };
    reportIfDue();
    return () => cancel();
  }, [screenId, setScreenId, stationId, isOn, engine, readView, newId, clock]);
};

/**
 * Reports dishes as shown, a ticket at a time and newest first, so that a backlog never delays a bump.
 * It waits a random time, so that usually only one screen reports each ticket.
 */
const useShownReports = ({ cooking, viewpoint }: StationBoard, isOn: boolean): void => {
  const engine = useEngine();
  const { clock } = useStores().platform;
  const kitchen = useView(({ stations, kitchenScreens }) => ({ stations, kitchenScreens }));
  const next = isOn ? cooking.findLast(({ ticket }) => linesToReport(ticket, viewpoint, kitchen, engine.now()).length > 0) : undefined;
  const ticket = next?.ticket;
  useEffect(() => {
    if (!ticket) return;
    const lineIds = linesToReport(ticket, viewpoint, kitchen, engine.now()).map(line => line.id);
    const report = (): void => void engine.queue('markTicketShown', { id: ticket.id, lineIds }).catch(log.error);
    return clock.after(SHOWN_PAUSE_MS * (1 + Math.random()), report);
  }, [ticket, viewpoint, kitchen, engine, clock]);
};

/** Tells the waiters that this screen is in use, and what it has shown. */
export const useScreenReports = (board: StationBoard, isOn: boolean): void => {
  useInUseReports(board.viewpoint.stationId, isOn);
  useShownReports(board, isOn);
};
