import { sql } from 'kysely';
import { testServer } from '../../testing/testServer';
import { compiledOnce } from './compiledOnce';

const server = testServer();

const joinWords = (db, { words }, name) => db.selectNoFrom(sql`${sql.join([...words, '.'], sql` || `)}`.as(name));

it('builds a query once for each shape, and runs it with the values of each call', async () => {
  const build = jest.fn(joinWords);
  const join = compiledOnce(build);
  const { db } = server.deps;
  expect(await join(db, { words: ['a', 'b'] }, 'first')).toEqual([{ first: 'ab.' }]);
  expect(await join(db, { words: ['c', 'd'] }, 'first')).toEqual([{ first: 'cd.' }]);
  expect(build).toHaveBeenCalledTimes(1);
  expect(await join(db, { words: ['e'] }, 'first')).toEqual([{ first: 'e.' }]);
  expect(await join(db, { words: ['f'] }, 'second')).toEqual([{ second: 'f.' }]);
});

it('takes text that looks like a parameter as text', async () => {
  expect(await compiledOnce(joinWords)(server.deps.db, { words: ['$1', '$0'] }, 'text')).toEqual([{ text: '$1$0.' }]);
});
