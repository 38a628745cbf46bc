import type { Order } from '@pos/domain/records/order';
import type { OrderCharge } from '@pos/domain/records/tax';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../components/ListRow';
import { useAction } from '../../hooks/useAction';
import { useFormat } from '../../hooks/useFormat';
import { usePerform } from '../../hooks/usePerform';
import { useCan } from '../../hooks/useView';

/** Takes each of an order's charges off, or puts it back. */
export const ChargeRows = ({ order, onDone }: { order: Order; onDone: () => void }): ReactElement | null => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const perform = usePerform();
  const toggle = useAction(({ id, waived }: OrderCharge) =>
    perform('waiveCharge', { id: order.id, chargeId: id, waived: !waived }, onDone)
  );
  if (!useCan(['orders.discount']) || order.closedAt) return null;
  return (
    <>
      {order.charges.map(charge => (
        <ListRow
          key={charge.id}
          icon={charge.waived ? 'undo' : 'money-off'}
          label={t(charge.waived ? 'pricing.putBack' : 'pricing.takeOff', { name: charge.name })}
          hint={charge.waived ? undefined : money(charge.chargeMinor)}
          onPress={() => void toggle.run(charge)}
        />
      ))}
    </>
  );
};
