import { everythingStored } from '../../../testing/everythingStored';
import { withOrderOfPies } from '../../../testing/ordering';
import { cash } from '../../../testing/restaurant';
import { addStock, setRecipe } from '../../../testing/stock';
import { testServer } from '../../../testing/testServer';
import { answerCall } from '../answerCall';

const server = testServer();

/** The server's own parts, on a database whose statement number `failing` fails. */
const failingAt = failing => {
  const seen = { statements: 0, published: [] };
  const db = server.deps.db.withPlugin({
    transformQuery: ({ node }) => node,
    // Queries that are compiled once pass no other hook.
    async transformResult({ result }) {
      if (++seen.statements === failing) throw new Error('disk I/O error');
      return result;
    },
  });
  return {
    seen,
    deps: { ...server.deps, db, bus: { ...server.deps.bus, publish: (_restaurantId, commit) => seen.published.push(commit) } },
  };
};

it.each([
  ['sendOrder', {}, { tickets: 1, activity_entries: 1, outcomes: 1 }],
  [
    'settleOrder',
    { payments: [cash(2100)] },
    { tickets: 1, ledger: 1, stock_movements: 1, alerts: 1, daily_figures: 6, activity_entries: 1, outcomes: 1 },
  ],
])('leaves nothing of %s behind whichever statement fails, and does it once on the retry', async (name, input, newRows) => {
  const { place, pie, order } = await withOrderOfPies(server);
  await setRecipe(place, pie, [[await addStock(place, 'Flour', { qty: 250, lowThreshold: 100 }), 100]]);
  const call = {
    name,
    input: { id: order.id, version: 1, ...input },
    token: place.owner.token,
    idempotencyKey: 'one-tap',
    address: '127.0.0.1',
  };
  // On PostgreSQL the server's own chores write to the tables that carry commits between processes.
  const stored = async () =>
    Object.fromEntries(Object.entries(await everythingStored(server)).filter(([table]) => !table.startsWith('live_')));
  const before = await stored();

  for (let failing = 1; ; failing++) {
    const { deps, seen } = failingAt(failing);
    const answer = await answerCall(deps, call).catch(error => error);
    if (seen.statements < failing) {
      expect([failing > 10, answer.status, seen.published.length]).toEqual([true, 200, 1]);
      break;
    }
    expect([answer.message, seen.published]).toEqual(['disk I/O error', []]);
    expect(await stored()).toEqual(before);
  }
  const after = await stored();
  for (const [table, count] of Object.entries(newRows)) expect([table, after[table].length - before[table].length]).toEqual([table, count]);
});
