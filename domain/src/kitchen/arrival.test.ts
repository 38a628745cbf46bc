import { BAR, dish, GRILL, PASS, screensAt, ticketOf } from '../../testing/tickets';
import { minute } from '../../testing/time';
import { translator } from '../locales/translator';
import { linesToReport, unshownAt } from './arrival';
import { isReportDue, timesAfterReport } from './screens';
import { isPassName } from './stations';

const at = minutes => Date.parse(minute(minutes));
const kitchenWith = (...stationIds) => ({ stations: PASS.stations, kitchenScreens: screensAt(...stationIds) });
const [steak, mojito, soup] = [dish('Steak', { stationId: 'grill' }), dish('Mojito', { stationId: 'bar' }), dish('Soup')];

it('lets the pass answer only for the stations that have no screen in use', () => {
  const reported = (viewpoint, minutes = 0) =>
    linesToReport(ticketOf([steak, mojito, soup]), viewpoint, kitchenWith(null, 'grill'), at(minutes)).map(line => line.name);
  expect([reported(PASS), reported(GRILL), reported(BAR)]).toEqual([
    ['Mojito', 'Soup'],
    ['Steak', 'Soup'],
    ['Mojito', 'Soup'],
  ]);
  expect(reported(PASS, 30)).toEqual(['Steak', 'Mojito', 'Soup']);
});

describe('a dish that no screen has shown', () => {
  const sent = (line, more) => ({ ...line, kitchenStatus: 'new', sentAt: minute(0), ...more });

  it('is blamed on its station after ten seconds', () => {
    const lines = [sent(steak), sent(mojito, { shownAt: minute(0) })];
    const kitchen = kitchenWith(null, 'grill', 'bar');
    expect([9999, 10_000].map(ms => unshownAt(lines, kitchen, at(0) + ms))).toEqual([null, 'Grill']);
  });

  it.each([
    ['two stations', [sent(steak), sent(mojito)], ['grill', 'bar'], 'Grill, Bar'],
    ['the pass, for a station with no screen', [sent(steak)], [null], ''],
    ['any screen, for a dish with no station', [sent(soup)], ['bar'], ''],
    ['nobody, where its station works from paper', [sent(steak)], ['bar'], null],
    [
      'nobody, once it is started or voided',
      [sent(steak, { kitchenStatus: 'preparing' }), sent(soup, { voidedAt: minute(0) })],
      ['grill'],
      null,
    ],
  ])('is blamed on %s', (_, lines, stationIds, expected) => {
    expect(unshownAt(lines, kitchenWith(...stationIds), at(1))).toBe(expected);
  });
});

it('keeps a screen in use for half an hour after a look, and for a week once it has been open for an hour', () => {
  let screen;
  const reports = [];
  for (let minutes = 0; minutes < 24 * 60; minutes++) {
    if (!isReportDue(screen, at(minutes))) continue;
    screen = timesAfterReport(screen, minute(minutes));
    reports.push([minutes, (Date.parse(screen.inUseUntil) - at(minutes)) / 60_000]);
  }
  expect(reports).toEqual([...[0, 15, 30, 45].map(minutes => [minutes, 30]), [60, 7 * 24 * 60]]);
  expect(timesAfterReport(screen, screen.inUseUntil).since).toBe(screen.inUseUntil);
});

it.each(['en', 'es', 'fr', 'de'])('knows the name of the pass in %s', language => {
  expect(isPassName(translator(language)('kitchen.pass'))).toBe(true);
});

it('names the printer that holds a dish: at once if it is in trouble, else after ten seconds, and also if a screen has shown it', () => {
  const line = { id: 'part', cutFromId: 'steak', ticketId: 't', kitchenStatus: 'new', sentAt: minute(0), shownAt: minute(0) };
  const printJobs = { j: { printerId: 'p', kind: 'ticket', ticketId: 't', lineIds: ['steak'], createdAt: minute(0) } };
  const blamed = (state, ms, lines = [line]) =>
    unshownAt(lines, { ...kitchenWith(), printers: { p: { name: 'Hot line', state } }, printJobs }, at(0) + ms);
  expect([blamed('paper_out', 0), blamed('ready', 9999), blamed('ready', 10_000)]).toEqual(['Hot line', null, 'Hot line']);
  expect(blamed('paper_out', 0, [{ ...line, kitchenStatus: 'preparing' }])).toBeNull();
});
