import { canMerge } from '@pos/domain/commands/mergeOrders';
import type { Order } from '@pos/domain/records/order';
import { inNaturalOrder } from '@pos/domain/tables/labels';
import type { Destination } from '@pos/domain/tables/splitDraft';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip } from '../../../components/Chip';
import { Sheet } from '../../../components/sheet/Sheet';
import { Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useFormat } from '../../../hooks/useFormat';
import { useView } from '../../../hooks/useView';
import { FreeTables } from '../service/FreeTables';

interface Props {
  order: Order;
  onPick: (to: Partial<Destination>) => void;
  onClose: () => void;
}

/** The open bills and the free tables that items can go to. */
export const DestinationSheet = ({ order, onPick, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const others = useView(view => Object.values(view.orders).filter(other => canMerge(order, other)));
  return (
    <Sheet title={t('tables.service.splitTo')} onClose={onClose}>
      {others.length > 0 && (
        <>
          <Text role="heading" aria-level={3} bold>
            {t('room.split.openBill')}
          </Text>
          <Row wrap>
            {inNaturalOrder(others, orderName).map(other => (
              <Chip key={other.id} icon="receipt-long" label={orderName(other)} onPress={() => onPick({ id: other.id, existing: true })} />
            ))}
          </Row>
        </>
      )}
      <Text role="heading" aria-level={3} bold>
        {t('tables.service.freeTable')}
      </Text>
      <FreeTables onPick={table => onPick({ tableId: table.id })} />
    </Sheet>
  );
};
