import { cookingStates } from '@pos/domain/commands/serveLines';
import { describeLines, linesIn } from '@pos/domain/orders/lines';
import { nameLines } from '@pos/domain/orders/namedLines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../useFormat';
import { useQueue } from '../useQueue';
import { useToast } from '../useToast';

/** Marks dishes, by default all that are ready, as served or collected, and offers to undo it. They may be on several bills of one party. */
export const useServe = (): ((order: Order, lines?: readonly OrderLine[]) => Promise<void>) => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const { show } = useToast();
  const queue = useQueue();
  return async (order, lines = linesIn(order, 'ready')) => {
    const bills = [...new Set(lines.map(line => line.orderId))].map(id => {
      const own = lines.filter(line => line.orderId === id);
      return { id, ...nameLines(own), wasCooking: cookingStates(own) };
    });
    const taken = await Promise.all(
      bills.map(({ wasCooking, ...intent }) => queue('serveLines', { ...intent, early: wasCooking.length > 0 || undefined }))
    );
    if (!taken.every(Boolean)) return;
    show({
      id: `step ${order.id}`,
      tone: 'green',
      message: t(order.type === 'dine_in' ? 'orders.did.serve' : 'orders.did.collect', {
        name: orderName(order),
        dishes: describeLines(lines),
      }),
      action: { label: t('common.undo'), onPress: () => bills.forEach(bill => void queue('serveLines', { ...bill, served: false })) },
    });
  };
};
