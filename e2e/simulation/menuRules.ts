import assert from 'node:assert/strict';

const priceOf = options => options.reduce((total, option) => total + option.priceMinor, 0);
const choicesOn = (item, choiceIds = []) => item.optionGroups.flatMap(group => group.choices).filter(({ id }) => choiceIds.includes(id));
const dishOn = ({ unitPriceMinor, options, stationId, noPrep }) => ({ unitPriceMinor, options, stationId, noPrep });

const checkNewLine = (line, asked, item, category) => {
  assert(item.available, `11: ${item.name} was ordered while it was sold out`);
  const options = choicesOn(item, asked.choiceIds);
  const isAllowed = group => {
    const count = group.choices.filter(choice => options.includes(choice)).length;
    return count >= group.minChoices && count <= group.maxChoices;
  };
  assert(item.optionGroups.every(isAllowed), `11: ${item.name} was ordered with too few choices or too many`);
  const routing = item.stationId || item.noPrep ? item : category;
  const expected = dishOn({ ...routing, options, unitPriceMinor: item.priceMinor + priceOf(options) });
  const course = asked.course === undefined ? (item.course ?? category.course) : asked.course;
  assert.deepEqual(
    [dishOn(line), line.held, line.course, line.seat],
    [expected, asked.held ?? false, course, asked.seat ?? null],
    `11: ${item.name} was not taken from the menu as it stood`
  );
};

const checkKnownLine = ({ name, input }, line, before, item) => {
  assert(item.available || line.qty <= before.qty, `11: more ${item.name} was ordered while it was sold out`);
  const kept = choice => before.options.find(({ id }) => id === choice.id) ?? choice;
  const isRechosen = name === 'editLine' && input.lineId === line.id && input.choiceIds;
  const options = isRechosen ? choicesOn(item, input.choiceIds).map(kept) : before.options;
  const unitPriceMinor = before.unitPriceMinor - priceOf(before.options) + priceOf(options);
  assert.deepEqual(dishOn(line), dishOn({ ...before, options, unitPriceMinor }), `11: ${name} repriced or rerouted a line`);
};

/** A line takes its price, options and station from the menu as it stands, and then keeps them. */
export const checkAgainstMenu = (call, orders, before) => {
  const known = Object.values(before.orders).flatMap(order => order.lines);
  for (const line of orders.flatMap(order => order.lines)) {
    const item = before.menuItems[line.menuItemId];
    const [earlier, asked] = [known, call.input.lines ?? []].map(lines => lines.find(({ id }) => id === line.id));
    if (earlier) checkKnownLine(call, line, earlier, item);
    else if (asked) checkNewLine(line, asked, item, before.categories[item.categoryId]);
  }
};
