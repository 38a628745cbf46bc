import { linesAt, type Viewpoint } from '@pos/domain/kitchen/stations';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { ListRow } from '../../components/ListRow';
import { Sheet } from '../../components/sheet/Sheet';
import { Text } from '../../components/Text';
import { useQueue } from '../../hooks/useQueue';
import { useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { SoldOutRow } from './SoldOutRow';

interface Props {
  ticketId: string;
  viewpoint: Viewpoint;
  onPrint: (ticketId: string) => void;
  onClose: () => void;
}

/** What a cook needs of a ticket now and then: paper, rush, and selling one of its dishes out. */
export const TicketSheet = ({ ticketId: id, viewpoint, onPrint, onClose }: Props): ReactElement | null => {
  const { t } = useTranslation();
  const queue = useQueue();
  const ticket = useView(view => view.tickets[id]);
  if (!ticket) return null;
  const print = (): void => {
    onClose();
    onPrint(id);
  };
  const toggleRush = (): void => {
    onClose();
    void queue('rushTicket', { id, rush: !ticket.rush });
  };
  return (
    <Sheet flush title={ticket.label} onClose={onClose}>
      <ListRow icon="print" label={t(ticket.printCount > 0 ? 'kitchen.printAgain' : 'kitchen.print')} onPress={print} />
      <ListRow icon="bolt" tone="orange" label={t(ticket.rush ? 'kitchen.unmarkRush' : 'kitchen.markRush')} onPress={toggleRush} />
      <Text tone="quiet" style={styles.hint}>
        {t('kitchen.soldOutHint')}
      </Text>
      {[...new Set(linesAt(ticket, viewpoint).map(line => line.menuItemId))].map(itemId => (
        <SoldOutRow key={itemId} itemId={itemId} />
      ))}
    </Sheet>
  );
};

const styles = StyleSheet.create({ hint: { padding: space.md, paddingBottom: 0 } });
