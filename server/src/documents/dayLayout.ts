import type { DocumentLanguage } from '@pos/domain/api/reports';
import { describeDay, type DaySection, type DayWording } from '@pos/domain/documents/dayReport';
import { personOf } from '@pos/domain/documents/report';
import type { ById } from '@pos/domain/records/byId';
import type { DayReport } from '@pos/domain/records/closing';
import { FORMER_STAFF, type Colleague } from '@pos/domain/records/people';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { rowOf, type ReportLayout, type Section } from './reportLayout';
import { wordingIn } from './wording';

export const dayWordingIn = (lang: DocumentLanguage, restaurant: Restaurant, colleagues: ById<Colleague>): DayWording => {
  const wording = wordingIn(lang, restaurant);
  return {
    ...wording,
    nameOf: userId => personOf(colleagues[userId]?.displayName ?? FORMER_STAFF, wording),
    date: date => new Date(date).toLocaleDateString(lang, { dateStyle: 'full', timeZone: 'UTC' }),
    dateTime: (time, timeZone) => new Date(time).toLocaleString(lang, { dateStyle: 'medium', timeStyle: 'short', timeZone }),
  };
};

/** These fit a page even with the longest reasons. */
const ROWS_KEPT_TOGETHER = 8;

const sectionOf = ({ title, rows, notes }: DaySection): Section => ({
  title,
  whole: rows.length <= ROWS_KEPT_TOGETHER,
  rows: [
    ...rows.map(({ count, ...row }) => rowOf({ ...row, label: count === undefined ? row.label : `${row.label} (${count})` })),
    ...notes.map(label => ({ label, figures: [] })),
  ],
});

export const dayLayout = (report: DayReport, restaurant: Restaurant, colleagues: ById<Colleague>, lang: DocumentLanguage): ReportLayout => {
  const wording = dayWordingIn(lang, restaurant, colleagues);
  const { name, title, facts, sections, adjustments } = describeDay(report, wording);
  const adjusted = adjustments.map(section => ({ ...section, title: wording.t('closing.adjustmentTo', { section: section.title }) }));
  return {
    restaurant: { ...restaurant, name },
    lang,
    fileName: report.close ? `end-of-day-${report.close.number}-${report.businessDate}` : `day-so-far-${report.businessDate}`,
    title,
    days: facts[0],
    byline: facts[1],
    sections: [...sections, ...adjusted].map(sectionOf),
  };
};
