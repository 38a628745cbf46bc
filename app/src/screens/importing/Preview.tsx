import type { ImportReport, RowMessage } from '@pos/domain/api/importing';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Choices } from '../../components/Choices';
import { FormFooter } from '../../components/form/Submit';
import { ListRow } from '../../components/ListRow';
import { Notice } from '../../components/Notice';
import { Page } from '../../components/Page';
import { Pill } from '../../components/Pill';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import type { Importing, Subject } from '../../hooks/importing/useImport';
import { Columns } from './Columns';

const Messages = ({ messages, tone }: { messages: RowMessage[]; tone: 'red' | 'amber' }): ReactElement | null => {
  const { t } = useTranslation();
  if (messages.length === 0) return null;
  return (
    <Column gap="xs">
      {messages.map(({ row, message }, index) => (
        <Notice key={index} tone={tone} message={row === null ? message : `${t('importing.row', { row })}: ${message}`} />
      ))}
    </Column>
  );
};

interface Props {
  subject: Subject;
  fileName?: string;
  report: ImportReport;
  importing: Importing;
}

export const Preview = ({ subject, fileName, report, importing }: Props): ReactElement => {
  const { t } = useTranslation();
  const { created, updated, unchanged, problems, changes, sheets } = report;
  const count = created + updated;
  const blocked = problems.length > 0 ? t('importing.fixFirst') : count === 0 ? t('importing.nothingNew') : null;
  return (
    <>
      <Page>
        <Card>
          <Row spread>
            <Column grow>
              <Text bold>{fileName ?? t('importing.pasted')}</Text>
            </Column>
            <Button variant="text" label={t('importing.another')} disabled={importing.busy} onPress={importing.startOver} />
          </Row>
          <Text>{t('importing.counts', { created, updated, unchanged })}</Text>
          {sheets.length > 1 && (
            <Choices
              label={t('importing.sheet')}
              choices={sheets.map(value => ({ value, label: value }))}
              value={report.sheet}
              onChange={importing.chooseSheet}
            />
          )}
        </Card>
        <Messages tone="red" messages={problems} />
        <Messages tone="amber" messages={report.notes} />
        {report.columns.length > 0 && <Columns key={report.sheet} subject={subject} report={report} importing={importing} />}
        {changes.length > 0 && (
          <Card flush>
            {changes.map(({ row, name, isNew, detail }) => (
              <ListRow key={row} label={name} hint={detail}>
                <Pill label={t(isNew ? 'importing.new' : 'importing.changed')} tone={isNew ? 'green' : 'blue'} />
              </ListRow>
            ))}
            {count > changes.length && <ListRow label={t('importing.more', { more: count - changes.length })} />}
          </Card>
        )}
      </Page>
      <FormFooter form={{ error: importing.error, hasFieldErrors: false }}>
        {blocked ? (
          <Notice message={blocked} />
        ) : (
          <Button tone="green" label={t('importing.submit', { count })} busy={importing.busy} onPress={importing.save} />
        )}
      </FormFooter>
    </>
  );
};
