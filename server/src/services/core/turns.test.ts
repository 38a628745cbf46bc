import { setImmediate } from 'node:timers/promises';
import { createTurns } from './turns';

const spin = ms => {
  for (const until = performance.now() + ms; performance.now() < until;);
};

it("lets another restaurant's call in among a flood that never waits for anything", async () => {
  const takeTurn = createTurns({ engine: 'sqlite', file: 'pos.sqlite' });
  const ran = [];
  const call = async restaurant => {
    const endTurn = await takeTurn(restaurant, 'write');
    spin(5);
    ran.push(restaurant);
    endTurn();
  };
  await Promise.all([setImmediate().then(() => call('quiet')), ...Array.from({ length: 20 }, () => call('busy'))]);
  expect(ran).toHaveLength(21);
  expect(ran.indexOf('quiet')).toBeLessThan(10);
});

it("runs one restaurant's calls one at a time, even when a turn is ended twice", async () => {
  const takeTurn = createTurns({ engine: 'postgres', url: '' });
  const endFirst = await takeTurn('one', 'write');
  const started = [];
  for (const call of ['second', 'third']) void takeTurn('one', 'write').then(() => started.push(call));
  void takeTurn('other', 'write').then(() => started.push('other'));
  await setImmediate();
  endFirst();
  endFirst();
  await setImmediate();
  expect(started).toEqual(['other', 'second']);
});
