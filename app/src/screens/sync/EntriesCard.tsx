import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useEntriesOf, useOrderName, type OutboxEntry } from '../../hooks/sync/useOutbox';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useFormat } from '../../hooks/useFormat';
import { actionOf, detailsOf, withRepeatsCounted } from './describeTap';

/** One order's entries, tap by tap, over what can be done about them. */
export const EntriesCard = ({ entries, children }: { entries: readonly OutboxEntry[]; children?: ReactNode }): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const name = useOrderName(entries);
  const nameOf = useColleagueName();
  return (
    <Card role="group" aria-label={name} title={name}>
      {withRepeatsCounted(entries).map(entry => (
        <Column key={entry.id} gap="none">
          <Row spread>
            <Column grow>
              <Text bold>{actionOf(entry, t)}</Text>
            </Column>
            <Text size="sm" tone="quiet">
              {[entry.authorId && nameOf(entry.authorId), format.time(new Date(entry.tappedAt).toISOString())].filter(Boolean).join(' · ')}
            </Text>
          </Row>
          {detailsOf(entry, t, format).map((detail, index) => (
            <Text key={index} tone="quiet">
              {detail}
            </Text>
          ))}
        </Column>
      ))}
      {children}
    </Card>
  );
};

export const WaitingCard = ({ orderId }: { orderId: string }): ReactElement => <EntriesCard entries={useEntriesOf(orderId, 'waiting')} />;
