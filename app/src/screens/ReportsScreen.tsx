import { QUICK_RANGES, rangeProblem, type DateRange, type QuickRange } from '@pos/domain/reports/range';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../components/Button';
import { Choices } from '../components/Choices';
import { DateField } from '../components/DateField';
import { Loaded } from '../components/Loaded';
import { Page } from '../components/Page';
import { Column, Row } from '../components/Stack';
import { useReport, useReportExport } from '../hooks/reports/useReport';
import { useBusinessDate } from '../hooks/useBusinessDate';
import { breakpoint } from '../theme/tokens';
import { useLayout } from '../theme/useLayout';
import { Screen } from './frame/Screen';
import { ButtonBar } from './reports/ButtonBar';
import { ReportFigures } from './reports/ReportFigures';

export const ReportsScreen = (): ReactElement => {
  const { t } = useTranslation();
  const { isTablet } = useLayout();
  const today = useBusinessDate();
  // A quick choice is kept by name, so that "Today" moves on with the day.
  const [chosen, setChosen] = useState<QuickRange | DateRange>('today');
  const range = typeof chosen === 'string' ? QUICK_RANGES[chosen](today) : chosen;
  const problem = rangeProblem(range);
  const report = useReport(range);
  const [pdf, excel] = [useReportExport(range, 'pdf', report.refresh), useReportExport(range, 'xlsx', report.refresh)];
  const choices = (Object.keys(QUICK_RANGES) as QuickRange[]).map(value => ({ value, label: t(`reports.range.${value}`) }));
  return (
    <Screen>
      <Row style={styles.ranges}>
        <Choices<typeof chosen> scroll label={t('reports.days')} choices={choices} value={chosen} onChange={setChosen} />
      </Row>
      <Page maxWidth={breakpoint.wide}>
        <Row gap={isTablet ? 'md' : 'sm'} style={styles.dates}>
          <Column grow>
            <DateField label={t('reports.from')} value={range.from} onChange={from => setChosen({ ...range, from })} />
          </Column>
          <Column grow>
            <DateField
              label={t('reports.to')}
              value={range.to}
              onChange={to => setChosen({ ...range, to })}
              error={problem ? t(`problems.${problem.code}`, { replace: problem.params }) : undefined}
            />
          </Column>
        </Row>
        {!problem && <Loaded query={report}>{figures => <ReportFigures report={figures} stale={report.loading} />}</Loaded>}
      </Page>
      <ButtonBar>
        <Button variant="soft" label={t('reports.exportExcel')} disabled={Boolean(problem)} busy={excel.busy} onPress={excel.run} />
        <Button label={t('reports.exportPdf')} disabled={Boolean(problem)} busy={pdf.busy} onPress={pdf.run} />
      </ButtonBar>
    </Screen>
  );
};

const styles = StyleSheet.create({
  ranges: { width: '100%', maxWidth: breakpoint.wide, alignSelf: 'center' },
  dates: { alignItems: 'flex-start' },
});
