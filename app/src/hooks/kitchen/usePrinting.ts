import { describeTicket } from '@pos/domain/documents/ticket';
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
import { useView } from '../useView';
import { useAutoPrintSetting, usePaperSetting } from './useScreenSettings';

const usePaper = (): ((ticket: Ticket) => Promise<void>) => {
  const { t } = useTranslation();
  const { dateTime } = useFormat();
  const nameOf = useColleagueName();
  const categories = useView(view => view.categories);
  const [width] = usePaperSetting();
  return ticket => printPage(paperTicket(describeTicket(ticket, { t, categories, nameOf, dateTime }), width), width);
};

/** Prints a ticket on demand. The server counts each print, so that a second copy says that it is one. */
export const usePrintTicket = (): Action<[ticketId: string]> => {
  const { t } = useTranslation();
  const engine = useEngine();
  const print = usePaper();
  const { show } = useToast();
  return useAction(async (id: string) => {
    const { ticket } = await engine.call('claimTicketPrint', { id });
    await print(ticket).catch(() => show({ tone: 'red', message: t('kitchen.notPrinted', { label: ticket.label }) }));
  });
};

export const useAutoPrint = (): void => {
  const { t } = useTranslation();
  const engine = useEngine();
  const { clock } = useStores().platform;
  const { show } = useToast();
  const [since] = useAutoPrintSetting();
  const onDemand = usePrintTicket();
  const print = useLatestCallback(usePaper());
  const onFailure = useLatestCallback(({ id, label }: Ticket) =>
    show({
      tone: 'red',
      message: t('kitchen.notPrinted', { label }),
      action: { label: t('kitchen.print'), onPress: () => void onDemand.run(id) },
    })
  );
  useEffect(() => {
    if (since) return startAutoPrint({ engine, clock, since, print, onFailure });
  }, [engine, clock, since, print, onFailure]);
};
