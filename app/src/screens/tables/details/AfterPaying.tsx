import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { describeDishes } from '@pos/domain/orders/foodIsUp';
import { linesIn } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../../components/Button';
import { Column, Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useServe } from '../../../hooks/orders/useServe';
import { useWordSeats } from '../../../hooks/orders/useWordSeats';
import { useClearTable } from '../../../hooks/tables/useRoomSetup';
import { useCan } from '../../../hooks/useView';

/** The food that a table has paid for and not had yet. */
export const PaidBills = ({ bills, onDone }: { bills: Order[]; onDone: () => void }): ReactElement[] => {
  const { t } = useTranslation();
  const serve = useServe();
  const wordSeats = useWordSeats();
  const mayServe = useCan(['orders.create']);
  return bills.map(bill => {
    const toCome = linesIn(bill, 'sent', 'preparing', 'ready');
    const ready = linesIn(bill, 'ready');
    const step = t('orders.step.serve');
    return (
      <Row key={bill.id}>
        <Column grow gap="none">
          <Text bold tone="green">{`${bill.label} · ${t('room.paidAhead')}`}</Text>
          <Text size="sm">{describeDishes(toCome, wordSeats)}</Text>
        </Column>
        {mayServe && (
          <Button
            variant="soft"
            tone="green"
            label={step}
            aria-label={t('orders.stepOn', { step, name: bill.label })}
            onPress={() => serve(bill, ready.some(line => !line.noPrep) ? ready : toCome).then(onDone)}
          />
        )}
      </Row>
    );
  });
};

export const ClearButton = ({ tableId, onDone }: { tableId: string; onDone: () => void }): ReactElement | null => {
  const { t } = useTranslation();
  const clear = useClearTable(tableId, onDone);
  if (!useCan(ENDPOINTS.clearTable.access)) return null;
  return <Button tall icon="cleaning-services" label={t('room.cleared')} busy={clear.busy} onPress={clear.run} />;
};
