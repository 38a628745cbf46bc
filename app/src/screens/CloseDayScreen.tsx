import { addDays } from '@pos/domain/time/businessDay';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '../components/Button';
import { Choices } from '../components/Choices';
import { DateField } from '../components/DateField';
import { Loaded } from '../components/Loaded';
import { Notice } from '../components/Notice';
import { Page } from '../components/Page';
import { Column, Row } from '../components/Stack';
import { useDayCloses, useDayPdf, useDayWording, useUnfinished } from '../hooks/closing/useDay';
import { useBusinessDate } from '../hooks/useBusinessDate';
import { useFormat } from '../hooks/useFormat';
import { useCan } from '../hooks/useView';
import { breakpoint } from '../theme/tokens';
import { CloseDaySheet } from './closing/CloseDaySheet';
import { DayReportCards } from './closing/DayReportCards';
import { UnfinishedCard } from './closing/UnfinishedCard';
import { Screen } from './frame/Screen';
import { PrintDayButton } from './printing/PrintDayButton';
import { ButtonBar } from './reports/ButtonBar';

export const CloseDayScreen = (): ReactElement => {
  const { t, nameOf } = useDayWording();
  const { dateTime } = useFormat();
  const today = useBusinessDate();
  // It stays as the next day begins, since whoever is closing then means the day that has ended.
  const [date, setDate] = useState(today);
  const [askedDate, askAbout] = useState<string | null>(null);
  const [mayClose, seesReports] = [useCan(['drawer.manage']), useCan(['reports.view'])];
  const closes = useDayCloses(date);
  const close = closes.data?.closes.find(({ businessDate }) => businessDate === date);
  const unfinished = useUnfinished(date);
  const pdf = useDayPdf(date);
  const days = [
    { value: today, label: t('reports.range.today') },
    { value: addDays(today, -1), label: t('reports.range.yesterday') },
  ];
  const canClose = mayClose && !close && closes.data && !closes.loading && date <= today;
  const stopAsking = (): void => {
    askAbout(null);
    closes.refresh();
  };
  return (
    <Screen>
      <Page maxWidth={breakpoint.wide}>
        <Row wrap gap="md" style={styles.days}>
          <Column style={styles.date}>
            <DateField label={t('activity.day')} value={date} onChange={setDate} />
          </Column>
          <Choices label={t('reports.days')} choices={days} value={date} onChange={setDate} />
        </Row>
        <Loaded query={closes}>
          {() => (
            <>
              {date > today && <Notice message={t('refusals.day_not_started')} />}
              {!close && date <= today && <UnfinishedCard unfinished={unfinished} />}
              {close && !seesReports && (
                <Notice
                  tone="green"
                  icon="check-circle"
                  message={`${t('closing.reportNumber', { number: close.number })}\n${t('closing.closedBy', { name: nameOf(close.closedBy), time: dateTime(close.closedAt) })}`}
                />
              )}
              {seesReports && date <= today && <DayReportCards date={date} />}
            </>
          )}
        </Loaded>
      </Page>
      {(seesReports || canClose) && (
        <ButtonBar>
          {seesReports && <Button variant={canClose ? 'soft' : 'solid'} label={t('reports.exportPdf')} busy={pdf.busy} onPress={pdf.run} />}
          {seesReports && <PrintDayButton businessDate={date} />}
          {canClose && <Button tone="green" label={t('closing.closeDay')} onPress={() => askAbout(date)} />}
        </ButtonBar>
      )}
      {askedDate === date && !close && <CloseDaySheet date={date} unfinished={unfinished} onClose={stopAsking} />}
    </Screen>
  );
};

const styles = StyleSheet.create({ days: { alignItems: 'flex-end' }, date: { width: 160 } });
