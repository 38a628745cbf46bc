import assert from 'node:assert/strict';

/** The portions of a dish that all orders hold or have used up. */
const portionsOut = ({ orders }, itemId) =>
  Object.values(orders)
    .flatMap(order => order.lines)
    .filter(line => line.menuItemId === itemId && (line.wasted || !line.voidedAt))
    .reduce((total, line) => total + line.qty, 0);

/** Until somebody counts again, the portions left and those on orders add up to the same. So no portion goes to two orders. */
export const checkPortions = ({ name, input }, before, after, count) => {
  for (const { id, name: dish, portionsLeft: left, available } of Object.values(after.menuItems)) {
    const earlier = before.menuItems[id]?.portionsLeft ?? null;
    assert(left === null || (left >= 0 && available === left > 0), `11: ${dish} has ${left} left, and available is ${available}`);
    if (name === 'updateMenuItem' && input.id === id && ('portionsLeft' in input || 'available' in input)) continue;
    const expected = earlier === null ? null : earlier + portionsOut(before, id) - portionsOut(after, id);
    assert.equal(left, expected, `11: ${name} left ${left} of ${dish}, not ${expected}`);
    if (earlier > 0 && left === 0) count('portions: last one taken');
    if (earlier !== null && left > earlier) count('portions: given back');
  }
};
