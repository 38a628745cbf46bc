import { BREAKDOWNS, breakdownsOf } from '@pos/domain/documents/report';
import type { Report } from '@pos/domain/records/report';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { useFormat } from '../../hooks/useFormat';
import { usePreference } from '../../hooks/usePreference';
import { useView } from '../../hooks/useView';
import { useWording } from '../../hooks/useWording';
import { BarCard } from './BarCard';

/** Over more days than this the bars would be too many to read, and the files have them. */
const MOST_BARS = 62;

/** Sales by day, hour and waiter, for those who ask. One person's single day stays plain. */
export const Breakdowns = ({ report }: { report: Report }): ReactElement | null => {
  const { t } = useTranslation();
  const { date, money, number } = useFormat();
  const dayStartsAt = useView(view => view.restaurant.dayStartsAt);
  const [isOpen, setOpen] = usePreference('showsBreakdowns', false);
  const rows = breakdownsOf(report, useWording(), { dayOf: date, dayStartsAt });
  const hasParts = report.byDay.length > 1 || report.byWaiter.length > 1;
  if (report.orderCount === 0 || !(hasParts || isOpen)) return null;
  const shown = BREAKDOWNS.filter(by => isOpen && (by !== 'byDay' || (report.from !== report.to && rows.byDay.length <= MOST_BARS)));
  return (
    <>
      <Button
        variant="text"
        icon={isOpen ? 'expand-less' : 'expand-more'}
        aria-expanded={isOpen}
        label={t('reports.breakdowns')}
        onPress={() => setOpen(!isOpen)}
      />
      {shown.map(by => (
        <BarCard
          key={by}
          title={t(`reports.${by}`)}
          bars={rows[by].map(({ label, minor, count = 0 }) => ({
            label: `${label} (${number(count)})`,
            value: minor,
            figure: money(minor),
          }))}
        />
      ))}
    </>
  );
};
