import { awaitsScreen } from '@pos/domain/kitchen/arrival';
import type { Ticket } from '@pos/domain/records/ticket';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon } from '../../components/Icon';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useUnshownAt } from '../../hooks/kitchen/useUnshownWarning';
import { useView } from '../../hooks/useView';

/** Whether every dish of a round has reached its screen, or which station's screen is late to show one. */
export const KitchenArrival = ({ ticket }: { ticket: Ticket }): ReactElement | null => {
  const { t } = useTranslation();
  const waiting = useView(({ orders }) =>
    ticket.lines.flatMap(({ id, orderId }) => orders[orderId]?.lines.find(line => line.id === id && awaitsScreen(line)) ?? [])
  );
  const stations = useUnshownAt(waiting);
  const isShown = ticket.shownAt !== null && waiting.length === 0;
  if (!isShown && stations === null) return null;
  const warning = stations ? t('kitchen.unshownAt', { stations }) : t('tables.flag.unshown');
  const tone = isShown ? 'green' : 'red';
  return (
    <Row gap="xs">
      <Icon name={isShown ? 'done-all' : 'tv-off'} size={14} tone={tone} />
      <Text size="xs" bold={!isShown} tone={tone}>
        {isShown ? t('editor.reachedKitchen') : warning}
      </Text>
    </Row>
  );
};
