import { describeDay, type DaySection } from '@pos/domain/documents/dayReport';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Hint } from '../../components/Hint';
import { Loaded } from '../../components/Loaded';
import { Notice } from '../../components/Notice';
import { Column } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useDayReport, useDayWording } from '../../hooks/closing/useDay';
import { useLayout } from '../../theme/useLayout';
import { RowsCard } from '../reports/RowsCard';

const cardOf = ({ id, title, rows, notes }: DaySection): ReactElement =>
  rows.length > 0 ? (
    <RowsCard key={id} title={title} rows={rows} note={notes.join('\n')} />
  ) : (
    <Notice key={id} tone="amber" message={[title, ...notes].join('\n')} />
  );

const Sections = ({ title, hint, sections }: { title: string; hint: string; sections: DaySection[] }): ReactElement => {
  const { isTablet } = useLayout();
  const half = Math.ceil(sections.length / 2);
  return (
    <Column role="region" aria-label={title}>
      <Column gap="none">
        <Text role="heading" aria-level={2} size="xl" bold>
          {title}
        </Text>
        <Hint text={hint} />
      </Column>
      <Column style={isTablet && styles.sideBySide}>
        <Column grow={isTablet}>{sections.slice(0, half).map(cardOf)}</Column>
        {sections.length > 1 && <Column grow={isTablet}>{sections.slice(half).map(cardOf)}</Column>}
      </Column>
    </Column>
  );
};

export const DayReportCards = ({ date }: { date: string }): ReactElement => {
  const wording = useDayWording();
  const { t } = wording;
  const query = useDayReport(date);
  return (
    <Loaded query={query}>
      {report => {
        const { title, facts, sections, adjustments } = describeDay(report, wording);
        return (
          <Column gap="lg" aria-busy={query.loading} style={query.loading && styles.stale}>
            {adjustments.length > 0 && <Notice tone="amber" message={t('closing.hasAdjustments')} />}
            <Sections title={title} hint={facts.join(' · ')} sections={sections} />
            {adjustments.length > 0 && (
              <Sections title={t('closing.adjustments')} hint={t('closing.adjustmentsHint')} sections={adjustments} />
            )}
          </Column>
        );
      }}
    </Loaded>
  );
};

const styles = StyleSheet.create({ stale: { opacity: 0.4 }, sideBySide: { flexDirection: 'row' } });
