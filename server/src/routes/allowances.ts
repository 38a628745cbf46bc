export const DEFAULT_RATE_PER_MINUTE = 6000;

/** What each limit is at the default rate. `sockets` counts those that are open, `signUp` an hour, and the others a minute. */
const AT_DEFAULT_RATE = {
  staff: 6000,
  pages: 6000,
  guest: 1500,
  costly: 300,
  signUp: 100,
  sockets: 1000,
  socketMessages: 300,
};

export type Allowances = typeof AT_DEFAULT_RATE;

/** One setting scales every limit, and 0 lifts them. */
export const allowancesAt = (ratePerMinute: number): Allowances =>
  Object.fromEntries(
    Object.entries(AT_DEFAULT_RATE).map(([name, usual]) => [name, Math.ceil((usual * ratePerMinute) / DEFAULT_RATE_PER_MINUTE) || Infinity])
  ) as Allowances;
