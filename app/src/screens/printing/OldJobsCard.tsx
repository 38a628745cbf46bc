import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Hint } from '../../components/Hint';
import { IconButton } from '../../components/IconButton';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useOldJobs } from '../../hooks/printing/useOldJobs';
import { useAnswerJobs } from '../../hooks/printing/usePrinterActions';
import { useFormat } from '../../hooks/useFormat';
import { useView } from '../../hooks/useView';

const MOST_LISTED = 30;

/** The jobs that print only if someone says so, the latest first. */
export const OldJobsCard = (): ReactElement | null => {
  const { t } = useTranslation();
  const { dateTime } = useFormat();
  const printers = useView(view => view.printers);
  const jobs = useOldJobs();
  const { run: answer, busy } = useAnswerJobs();
  if (jobs.length === 0) return null;
  return (
    <Card title={t('printing.asking.title')}>
      <Hint text={t('printing.asking.hint')} />
      {jobs
        .slice(-MOST_LISTED)
        .reverse()
        .map(job => (
          <Row key={job.id}>
            <Column grow gap="none">
              <Text bold>{job.label}</Text>
              <Text size="sm" tone="quiet">{`${printers[job.printerId]?.name ?? ''} · ${dateTime(job.createdAt)}`}</Text>
            </Column>
            <IconButton
              icon="print"
              label={`${t('printing.asking.print')}: ${job.label}`}
              disabled={busy}
              onPress={() => answer([job], true)}
            />
            <IconButton
              icon="delete-outline"
              label={`${t('printing.asking.discard')}: ${job.label}`}
              disabled={busy}
              onPress={() => answer([job], false)}
            />
          </Row>
        ))}
      {jobs.length > 1 && (
        <Row wrap>
          <Button
            variant="soft"
            label={t('printing.asking.printAll', { jobs: jobs.length })}
            disabled={busy}
            onPress={() => answer(jobs, true)}
          />
          <Button variant="text" tone="red" label={t('printing.asking.discardAll')} disabled={busy} onPress={() => answer(jobs, false)} />
        </Row>
      )}
    </Card>
  );
};
