import { viewpointAt } from '../src/kitchen/stations';
import { withTicketLines } from '../src/kitchen/tickets';
import { byId } from '../src/records/byId';
import { minute } from './time';

const stations = byId([
  { id: 'grill', name: 'Grill', sort: 0 },
  { id: 'bar', name: 'Bar', sort: 1 },
]);

export const [PASS, GRILL, BAR] = [null, 'grill', 'bar'].map(stationId => viewpointAt(stationId, stations));

/** Screens at some stations, with null for the pass, that are in use for the first half hour. */
export const screensAt = (...stationIds) => byId(stationIds.map(stationId => ({ id: `${stationId}`, stationId, inUseUntil: minute(30) })));

/** A ticket line whose id is its name. */
export const dish = (name, more = {}) => ({
  id: name,
  menuItemId: name,
  name,
  label: 'T1',
  qty: 1,
  note: '',
  options: [],
  stationId: null,
  noPrep: false,
  status: more.readyAt ? 'ready' : 'new',
  readyAt: null,
  course: null,
  seat: null,
  remake: false,
  remakeReason: null,
  changedAt: null,
  changeSeenAt: null,
  changeSeenBy: [],
  voidedAt: null,
  voidSeenAt: null,
  voidSeenBy: [],
  shownAt: null,
  handedOverAt: null,
  cutFromId: null,
  orderClosedAt: null,
  ...more,
});

export const ticketOf = (lines, more = {}) => {
  const ticket = { id: 'ticket', label: 'T1', orderType: 'dine_in', orderNumber: 1, seq: 1, status: 'new', rush: false, printCount: 0 };
  return withTicketLines(
    { ...ticket, createdAt: minute(0), readyAt: null, shownAt: null, guests: null, note: null, toCome: [], ...more },
    lines,
    minute(0)
  );
};
