import { minute } from '../../testing/time';
import { MINUTE_MS } from '../time/durations';
import { orderLateness } from './lateness';

const TIMINGS = {
  restaurant: { warnAfterMinutes: 5, lateAfterMinutes: 8 },
  stations: {
    bar: { warnAfterMinutes: 2, lateAfterMinutes: 4 },
    grill: { warnAfterMinutes: 15, lateAfterMinutes: 20 },
    larder: { warnAfterMinutes: null, lateAfterMinutes: null },
  },
};
const cooking = (stationId, more = {}) => ({ stationId, sentAt: minute(0), kitchenStatus: 'new', ...more });
const after = (minutes, ...lines) => orderLateness({ lines }, TIMINGS, Date.parse(minute(minutes)));

it.each([
  [null, 4.9, 'fresh'],
  [null, 5, 'slow'],
  [null, 8, 'late'],
  ['larder', 8, 'late'],
  ['deleted', 5, 'slow'],
  ['bar', 2, 'slow'],
  ['bar', 4, 'late'],
  ['grill', 14, 'fresh'],
  ['grill', 19, 'slow'],
])('a dish at %s after %d minutes is %s', (stationId, minutes, lateness) =>
  expect(after(minutes, cooking(stationId)).lateness).toBe(lateness)
);

it('is as late as its latest dish that is not ready', () => {
  expect(after(10, cooking('grill'), cooking('bar'))).toEqual({ lateness: 'late', lateByMs: 6 * MINUTE_MS });
  expect(after(10, cooking('grill'), cooking('bar', { kitchenStatus: 'ready' }))).toEqual({ lateness: 'fresh', lateByMs: 0 });
  expect(after(99)).toEqual({ lateness: 'fresh', lateByMs: 0 });
});

it('lets a quick dish wait for a slow one of its course, until that is ready', () => {
  const salad = cooking('larder', { course: 2 });
  expect(after(14, salad, cooking('grill', { course: 2 })).lateness).toBe('fresh');
  expect(after(14, salad, cooking('grill', { course: 2, kitchenStatus: 'ready' })).lateness).toBe('late');
  expect(after(14, salad, cooking('grill', { course: 2, sentAt: minute(10) })).lateness).toBe('late');
});
