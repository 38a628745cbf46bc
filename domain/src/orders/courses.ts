import type { TFunction } from 'i18next';
import type { ById } from '../records/byId';
import type { MenuCategory, MenuItem } from '../records/menu';
import type { Order, OrderLine } from '../records/order';
import { linesIn, unvoidedLines } from './lines';

type Lines = Pick<Order, 'lines'>;

/** An item with no course follows its category. */
export const courseOfItem = (item: MenuItem, category: MenuCategory | undefined): number | null => item.course ?? category?.course ?? null;

/** What has no course comes first. */
export const byCourse = (a: { course: number | null }, b: { course: number | null }): number => (a.course ?? 0) - (b.course ?? 0);

const USUAL_COURSES = ['starters', 'mains', 'desserts'] as const;

/** A course that has one category goes by that category's name. */
export const courseName = (course: number, categories: ById<MenuCategory>, t: TFunction): string => {
  const [category, other] = Object.values(categories).filter(candidate => candidate.course === course);
  if (category && !other) return category.name;
  const usual = USUAL_COURSES[course - 1];
  return usual ? t(`courses.names.${usual}`) : t('courses.numbered', { course });
};

/** "Fire Mains" */
export const fireLabel = (course: number | null, categories: ById<MenuCategory>, t: TFunction): string =>
  course === null ? t('courses.fireHeld') : t('courses.fire', { course: courseName(course, categories, t) });

const coursesOf = (lines: readonly OrderLine[]): number[] => lines.flatMap(line => line.course ?? []);

/** Whether a course waits to be fired: an earlier one is held, or it is held itself after an earlier one went. */
const isWaiting = (order: Lines, course: number): boolean => {
  const held = coursesOf(linesIn(order, 'held'));
  const gone = coursesOf(linesIn(order, 'sent', 'preparing', 'ready', 'served'));
  return held.some(other => other < course) || (held.includes(course) && gone.some(other => other < course));
};

export interface SendPlan {
  going: OrderLine[];
  holding: OrderLine[];
}

/** What Send does with the unsent lines. At a table, those with no course go with the lowest course, and the rest are held. */
export const planSend = (order: Pick<Order, 'type' | 'lines'>): SendPlan => {
  const unsent = linesIn(order, 'unsent');
  const lowest = Math.min(...coursesOf(unsent));
  if (order.type !== 'dine_in' || lowest === Infinity) return { going: unsent, holding: [] };
  const lowestGoes = !isWaiting(order, lowest);
  const goes = ({ course }: OrderLine): boolean => course === null || (lowestGoes && course === lowest);
  return { going: unsent.filter(goes), holding: unsent.filter(line => !goes(line)) };
};

export const heldIn = (order: Lines, course: number | null): OrderLine[] => linesIn(order, 'held').filter(line => line.course === course);

export interface NextCourse {
  /** Null for lines that have no course and were held by hand. */
  course: number | null;
  lines: OrderLine[];
}

/** What Fire sends, or null when nothing is held. */
export const nextCourseOf = (order: Lines): NextCourse | null => {
  const [first] = linesIn(order, 'held').sort(byCourse);
  return first ? { course: first.course, lines: heldIn(order, first.course) } : null;
};

export interface Meal {
  course: number;
  /** `ready` and `served` are said only when all of the course is. */
  state: 'sent' | 'ready' | 'served';
  since: string;
}

/** Where the meal stands: the latest course that has gone to the kitchen. Null before any has. */
export const mealOf = (order: Lines): Meal | null => {
  const sent = unvoidedLines(order).filter(line => line.sentAt && line.course !== null);
  if (sent.length === 0) return null;
  const course = Math.max(...coursesOf(sent));
  const lines = sent.filter(line => line.course === course);
  const times = (field: 'sentAt' | 'readyAt' | 'servedAt', of = lines): string[] => of.flatMap(line => line[field] ?? []).sort();
  const [cookingSince] = times('sentAt', linesIn({ lines }, 'sent', 'preparing'));
  if (cookingSince) return { course, state: 'sent', since: cookingSince };
  const isServed = lines.every(line => line.servedAt);
  return { course, state: isServed ? 'served' : 'ready', since: times(isServed ? 'servedAt' : 'readyAt').at(-1) as string };
};
