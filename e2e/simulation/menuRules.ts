import assert from 'node:assert/strict';

const priceOf = options => options.reduce((total, option) => total + option.priceMinor, 0);
const allChoicesOn = item => item.optionGroups.flatMap(group => group.choices);
const choicesOn = (item, choiceIds = []) => allChoicesOn(item).filter(({ id }) => choiceIds.includes(id));
const asOption = ({ id, name, priceMinor }) => ({ id, name, priceMinor });
const isSoldOut = (item, option) => allChoicesOn(item).some(({ id, soldOut }) => id === option.id && soldOut);
const dishOn = ({ unitPriceMinor, options, stationId, noPrep }) => ({ unitPriceMinor, options, stationId, noPrep });

const DAY_MINUTES = 24 * 60;
const WEEK_MINUTES = 7 * DAY_MINUTES;
const minutesOf = clock => Number(clock.slice(0, 2)) * 60 + Number(clock.slice(3));

/** Worked out in minutes since Monday, for a restaurant on UTC. */
const priceAt = ({ priceMinor, timedPrices }, at) => {
  const minute = ((new Date(at).getUTCDay() + 6) % 7) * DAY_MINUTES + minutesOf(at.slice(11, 16));
  const holding = timedPrices.filter(({ days, from, to }) => {
    const length = (minutesOf(to) - minutesOf(from) + DAY_MINUTES) % DAY_MINUTES || DAY_MINUTES;
    return days.some(day => (minute - (day - 1) * DAY_MINUTES - minutesOf(from) + WEEK_MINUTES) % WEEK_MINUTES < length);
  });
  return holding.length > 0 ? Math.min(...holding.map(timed => timed.priceMinor)) : priceMinor;
};

/** Whether a dish waited so long that its price would be another by now. */
export const waitedPastItsPrice = ({ menuItemId, addedAt }, { menuItems }, now) =>
  Boolean(addedAt) && priceAt(menuItems[menuItemId], addedAt) !== priceAt(menuItems[menuItemId], now);

/** A happy hour of one minute in every two, so that taps often wait across its start or its end. */
export const happyMinutes = (nowMs, priceMinor) => {
  const clock = minutes => new Date(nowMs + minutes * 60_000).toISOString().slice(11, 16);
  return [0, 2, 4, 6, 8].map(start => ({ days: [1, 2, 3, 4, 5, 6, 7], from: clock(start), to: clock(start + 1), priceMinor }));
};

const checkNewLine = (line, asked, item, category, now) => {
  assert(item.available, `11: ${item.name} was ordered while it was sold out`);
  const options = choicesOn(item, asked.choiceIds);
  assert(!options.some(choice => choice.soldOut), `11: ${item.name} was ordered with a choice that was sold out`);
  const isAllowed = group => {
    const count = group.choices.filter(choice => options.includes(choice)).length;
    return count >= group.minChoices && count <= group.maxChoices;
  };
  assert(item.optionGroups.every(isAllowed), `11: ${item.name} was ordered with too few choices or too many`);
  const routing = item.stationId || item.noPrep ? item : category;
  const priceMinor = item.openPrice ? asked.openPriceMinor : priceAt(item, asked.addedAt < now ? asked.addedAt : now);
  const expected = dishOn({ ...routing, options: options.map(asOption), unitPriceMinor: priceMinor + priceOf(options) });
  const course = asked.course === undefined ? (item.course ?? category.course) : asked.course;
  assert.deepEqual(
    [dishOn(line), line.held, line.course, line.seat],
    [expected, asked.held ?? false, course, asked.seat ?? null],
    `11: ${item.name} was not taken from the menu as it stood`
  );
};

const checkKnownLine = ({ name, input }, line, before, item) => {
  assert(item.available || line.qty <= before.qty, `11: more ${item.name} was ordered while it was sold out`);
  const kept = choice => before.options.find(({ id }) => id === choice.id) ?? asOption(choice);
  const isRechosen = name === 'editLine' && input.lineId === line.id && input.choiceIds;
  const options = isRechosen ? choicesOn(item, input.choiceIds).map(kept) : before.options;
  const more = options.filter(option => line.qty > before.qty || !before.options.includes(option));
  assert(!more.some(option => isSoldOut(item, option)), `11: ${name} ordered more of a choice that was sold out`);
  const typedMinor = name === 'editLine' && input.lineId === line.id && item.openPrice ? input.openPriceMinor : undefined;
  const unitPriceMinor = (typedMinor ?? before.unitPriceMinor - priceOf(before.options)) + priceOf(options);
  assert.deepEqual(dishOn(line), dishOn({ ...before, options, unitPriceMinor }), `11: ${name} repriced or rerouted a line`);
};

/** Every item has a shared group as the others have it. */
export const checkSharedGroups = ({ menuItems }) => {
  const shared = Object.values(menuItems).flatMap(item => item.optionGroups.filter(group => group.shared));
  for (const group of shared)
    assert.deepEqual(
      group,
      shared.find(({ id }) => id === group.id),
      `11: the items that share ${group.name} differ`
    );
};

/** A line takes its price, options and station from the menu as it stands, and then keeps them. */
export const checkAgainstMenu = (call, orders, before, now) => {
  const known = Object.values(before.orders).flatMap(order => order.lines);
  for (const line of orders.flatMap(order => order.lines)) {
    const item = before.menuItems[line.menuItemId];
    const [earlier, asked] = [known, call.input.lines ?? []].map(lines => lines.find(({ id }) => id === line.id));
    if (earlier) checkKnownLine(call, line, earlier, item);
    else if (asked) checkNewLine(line, asked, item, before.categories[item.categoryId], now);
  }
};
