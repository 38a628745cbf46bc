import { describeTicket } from '@pos/domain/documents/ticket';
import { heldAt, linesAt, viewpointAt, type Viewpoint } from '@pos/domain/kitchen/stations';
import { partPrintedBy } from '@pos/domain/printing/kitchenPaper';
import type { Ticket } from '@pos/domain/records/ticket';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import useLatestCallback from 'use-latest-callback';
import { printPage } from '../../services/device/printPage';
import { startAutoPrint } from '../../services/kitchen/autoPrint';
import { paperTicket } from '../../services/kitchen/paperTicket';
import { useAction, type Action } from '../useAction';
import { useColleagueName } from '../useColleagueName';
import { useEngine } from '../useEngine';
import { useFormat } from '../useFormat';
import { useStores } from '../useStores';
import { useToast } from '../useToast';
import { useReadView, useView } from '../useView';
import { useAutoPrintSetting, usePaperSetting, useStationSetting } from './useScreenSettings';

const useViewpoint = (): Viewpoint => {
  const [stationId] = useStationSetting();
  return useView(view => viewpointAt(stationId, view.stations));
};

/** Hands this screen's part of a ticket to the system's printing, which never says whether paper came out. */
const usePaper = (): ((ticket: Ticket, mayBeRepeat?: boolean) => Promise<void>) => {
  const { t } = useTranslation();
  const { dateTime } = useFormat();
  const nameOf = useColleagueName();
  const categories = useView(view => view.categories);
  const viewpoint = useViewpoint();
  const [width] = usePaperSetting();
  return (ticket, mayBeRepeat) => {
    const part = { ...ticket, lines: linesAt(ticket, viewpoint), toCome: heldAt(ticket, viewpoint) };
    const banner = mayBeRepeat ? t('printing.paper.repeat') : null;
    return printPage(paperTicket(describeTicket(part, { t, categories, nameOf, dateTime }), width, banner), width);
  };
};

/** The server counts each print, so that a second copy says that it may be one. */
const useSystemPrint = (): Action<[ticketId: string]> => {
  const { t } = useTranslation();
  const engine = useEngine();
  const { stationId } = useViewpoint();
  const print = usePaper();
  const { show } = useToast();
  return useAction(async (id: string) => {
    const { ticket, repeat } = await engine.call('claimTicketPrint', { id, stationId });
    await print(ticket, repeat).catch(() => show({ tone: 'red', message: t('kitchen.notPrinted', { label: ticket.label }) }));
  });
};

/** Prints a ticket on demand: on the kitchen's printers where one takes these dishes, and otherwise from this device. */
export const usePrintTicket = (): Action<[ticketId: string]> => {
  const { t } = useTranslation();
  const engine = useEngine();
  const readView = useReadView();
  const viewpoint = useViewpoint();
  const systemPrint = useSystemPrint();
  const { show } = useToast();
  return useAction(async (id: string) => {
    const { tickets, printers, stations } = readView();
    const part = tickets[id] && { ...tickets[id], lines: linesAt(tickets[id], viewpoint) };
    if (!part || !Object.values(printers).some(printer => partPrintedBy(printer, part, stations))) return systemPrint.run(id);
    await engine.call('reprintTicket', { id, stationId: viewpoint.stationId });
    show({ message: t('printing.sentToKitchen') });
  });
};

export const useAutoPrint = (): void => {
  const { t } = useTranslation();
  const engine = useEngine();
  const { clock } = useStores().platform;
  const { show } = useToast();
  const [since] = useAutoPrintSetting();
  const { stationId } = useViewpoint();
  const onDemand = useSystemPrint();
  const print = useLatestCallback(usePaper());
  const onFailure = useLatestCallback(({ id, label }: Ticket) =>
    show({
      tone: 'red',
      message: t('kitchen.notPrinted', { label }),
      action: { label: t('kitchen.print'), onPress: () => void onDemand.run(id) },
    })
  );
  useEffect(() => {
    if (since) return startAutoPrint({ engine, clock, since, stationId, print, onFailure });
  }, [engine, clock, since, stationId, print, onFailure]);
};
