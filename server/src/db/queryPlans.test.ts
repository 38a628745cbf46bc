import { ENDPOINTS } from '@pos/domain/api/endpoints';
import Sqlite from 'better-sqlite3';
import { describeOn } from '../../testing/engines';
import { furnishedRestaurant } from '../../testing/furnished';
import { testServer } from '../../testing/testServer';

const GROWING = 'orders|order_lines|tickets|ledger|activity_entries|stock_movements|outcomes';
const WHOLE_TABLE = new RegExp(`^SCAN (${GROWING})\\b`);
const WHOLE_RESTAURANT = new RegExp(`^SEARCH (${GROWING}) .*\\((restaurantId|scope)=\\?\\)$`);

describeOn('sqlite')("SQLite's plans", () => {
  const server = testServer();

  it('has no route read a whole history, unless it stops at a limit', async () => {
    const prepare = jest.spyOn(Sqlite.prototype, 'prepare');
    let place = await furnishedRestaurant(server);
    for (const [name, { method }] of Object.entries(ENDPOINTS)) {
      await place.owner.attempt(name, place.sampleFor(name));
      if (method !== 'GET') place = await furnishedRestaurant(server);
    }
    // An insert's plan lists a scan for each foreign key, which runs only while a constraint is already broken.
    const statements = [...new Set(prepare.mock.calls.map(([sql]) => sql))].filter(sql => /^(select|update|delete)/.test(sql));
    prepare.mockRestore();

    const sqlite = new Sqlite(server.deps.location.file, { readonly: true });
    const wasteful = statements.flatMap(sql => {
      const plan = sqlite.prepare(`explain query plan ${sql}`).all(Array(sql.split('?').length - 1).fill(1));
      const isWasteful = ({ detail }) => WHOLE_TABLE.test(detail) || (WHOLE_RESTAURANT.test(detail) && !sql.endsWith('limit ?'));
      return plan.filter(isWasteful).map(({ detail }) => `${detail}: ${sql}`);
    });
    sqlite.close();
    expect(statements.length).toBeGreaterThan(80);
    expect(wasteful).toEqual([]);
  }, 240_000);
});
