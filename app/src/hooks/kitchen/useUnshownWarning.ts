import { awaitsScreen, unshownAt, type StuckJob } from '@pos/domain/kitchen/arrival';
import type { Printing } from '@pos/domain/printing/queue';
import type { OrderLine } from '@pos/domain/records/order';
import { MINUTE_MS } from '@pos/domain/time/durations';
import type { TFunction } from 'i18next';
import { useEffect, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import useLatestCallback from 'use-latest-callback';
import { stuckSentences, useMyStuckJobs } from '../printing/useMyStuckJobs';
import { useEngine, useUserId } from '../useEngine';
import { useLaggingList } from '../useLaggingList';
import { useStores } from '../useStores';
import { useTimed } from '../useTimed';
import { useToast } from '../useToast';
import { useView } from '../useView';

const TOAST_ID = 'kitchen.notShown';
const REMIND_MS = 30_000;
/** By then the order has been called out. The tile and the order keep their warning. */
export const REMIND_FOR_MS = 5 * MINUTE_MS;

/** `unshownAt` as of now. Without a link this device cannot know what the kitchen has shown, so it is null. */
const useUnshownReader = (printing?: Printing): ((lines: readonly OrderLine[]) => string | null) => {
  const engine = useEngine();
  const kitchen = useView(({ link, stations, kitchenScreens }) => ({ link, stations, kitchenScreens }));
  return lines => (kitchen.link === 'live' ? unshownAt(lines, { ...kitchen, ...printing }, engine.now()) : null);
};

/** The screens and printers that are late to show some lines, '' for the kitchen as a whole, or null when none is. */
export const useUnshownAt = (lines: readonly OrderLine[]): string | null => {
  const read = useUnshownReader(useView(({ printers, printJobs }) => ({ printers, printJobs })));
  return useTimed(() => read(lines));
};

/** One sentence for each screen. */
export const unshownSentences = (dishes: readonly { label: string; stations: string }[], t: TFunction): string[] =>
  [...new Set(dishes.map(dish => dish.stations))].map(stations => {
    const labels = [...new Set(dishes.filter(dish => dish.stations === stations).map(dish => dish.label))].join(', ');
    return stations ? t('kitchen.notShownAt', { stations, labels }) : t('kitchen.notShown', { labels });
  });

/** Tells whoever sent some dishes, and the order's waiter, that a screen has not shown them or a printer has not printed them. It reminds them until they answer. */
export const useUnshownWarning = (): void => {
  const { t } = useTranslation();
  const engine = useEngine();
  const userId = useUserId();
  const { clock } = useStores().platform;
  const { show, dismiss } = useToast();
  const read = useUnshownReader();
  const orders = useLaggingList('orders');
  const tickets = useLaggingList('tickets');
  const [answeredIds, setAnsweredIds] = useState<string[]>([]);

  const waiting = useMemo(
    () =>
      Object.values(orders).flatMap(({ label, waiterId, lines }) =>
        lines.filter(awaitsScreen).flatMap(line => {
          const ticket = tickets[line.ticketId ?? ''];
          const isMine = ticket && [waiterId, ticket.sentBy].includes(userId);
          return isMine && !answeredIds.includes(line.id) ? { label, line, sentMs: Date.parse(ticket.createdAt) } : [];
        })
      ),
    [orders, tickets, userId, answeredIds]
  );
  const overdue = (): { label: string; line: OrderLine; stations: string }[] =>
    waiting.flatMap(({ label, line, sentMs }) => {
      const stations = engine.now() - sentMs < REMIND_FOR_MS ? read([line]) : null;
      return stations === null ? [] : { label, line, stations };
    });

  const readStuck = useMyStuckJobs();
  const unprinted = (): StuckJob[] => readStuck(engine.now()).filter(({ job }) => !answeredIds.includes(job.id));

  const message = useTimed(() => [...unshownSentences(overdue(), t), ...stuckSentences(unprinted(), t)].join(' '));
  const answer = useLatestCallback(() => {
    const stillWaiting = answeredIds.filter(id => Object.values(orders).some(order => order.lines.some(line => line.id === id)));
    setAnsweredIds([...stillWaiting, ...overdue().map(({ line }) => line.id), ...readStuck(engine.now()).map(({ job }) => job.id)]);
  });

  useEffect(() => {
    if (!message) return dismiss(TOAST_ID);
    let cancel: () => void;
    const remind = (): void => {
      show({ id: TOAST_ID, tone: 'red', message, action: { label: t('kitchen.acknowledge'), onPress: answer } });
      cancel = clock.after(REMIND_MS, remind);
    };
    remind();
    return () => cancel();
  }, [message, answer, clock, show, dismiss, t]);
};
