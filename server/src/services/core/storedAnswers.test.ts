import { DAY_MS, HOUR_MS, isoAfter } from '@pos/domain/time/durations';
import { card, line, newId, openRestaurant, PASSWORD } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';
import { deleteOlderThan } from '../../repositories/expired';
import { OUTCOMES_KEPT_MS } from './storedAnswers';

const server = testServer();

const outcomesOf = place => server.deps.db.selectFrom('outcomes').selectAll().where('scope', '=', place.id).execute();

/** An order, and a way to tap on it that remembers each request with its first answer. */
const orderWith = async lineCount => {
  const place = await openRestaurant(server);
  const pie = await place.addItem('Pâté 饺子', 1000);
  const id = newId();
  const taps = [];
  const tap = async (name, input, person = place.owner) => {
    const request = [name, { id, version: (await place.owner.attempt('getOrder', { id })).body.version, ...input }, { key: newId() }];
    const { status, body, headers } = await person.attempt(...request);
    taps.push({ person, request, first: [status, body, headers['commit-seq']] });
    return body;
  };
  const expectFirstAnswers = async (repeated = taps) => {
    for (const { person, request, first } of repeated) {
      const { status, body, headers } = await person.attempt(...request);
      expect([status, body, headers['commit-seq']]).toEqual(first);
    }
  };
  const lines = Array.from({ length: lineCount }, () => line(pie, 1, { note: newId() }));
  await tap('createOrder', { type: 'takeaway', lines });
  return { place, pie, lines, taps, tap, expectFirstAnswers };
};

it('gives every repeat its first answer, whatever a colleague has done to the order since', async () => {
  const { place, pie, lines, tap, expectFirstAnswers } = await orderWith(2);
  const colleague = await place.addMember(['orders.create']);
  for (let qty = 2; qty < 50; qty++) await tap('editLine', { lineId: lines[0].id, qty }, qty % 10 ? place.owner : colleague);
  expect(await tap('addLines', { version: 1, lines: [line(pie)] })).toMatchObject({ code: 'stale_version', order: { version: 49 } });
  await tap('removeLine', { lineId: lines[1].id }, colleague);
  const { totalMinor } = await tap('sendOrder', {});
  expect(await tap('settleOrder', { payments: [card(totalMinor)] })).toMatchObject({ status: 'settled' });
  await expectFirstAnswers();
});

it('stores what a tap changed, however long the order is', async () => {
  const { place, lines, taps, tap, expectFirstAnswers } = await orderWith(500);
  for (const { id } of lines.slice(0, 5)) await tap('editLine', { lineId: id, qty: 2 });
  const edits = (await outcomesOf(place)).filter(({ key }) => key !== taps[0].request[2].key);
  expect(edits.map(({ body }) => body.length < 500)).toEqual(Array(5).fill(true));
  await expectFirstAnswers();
});

it('builds on no answer that the database lacks, as after a failed commit', async () => {
  const { place, pie, taps, tap, expectFirstAnswers } = await orderWith(2);
  await server.deps.db.deleteFrom('outcomes').where('scope', '=', place.id).execute();
  await tap('addLines', { lines: [line(pie)] });
  await expectFirstAnswers(taps.slice(1));
});

it('answers for 30 days after each tap, and never takes effect twice after that', async () => {
  const { place, pie, taps, tap } = await orderWith(2);
  server.advance(5 * HOUR_MS);
  await tap('addLines', { lines: [line(pie)] });
  const [name, input, { key }] = taps[1].request;
  const repeatAfter = async ms => {
    server.advance(ms);
    await deleteOlderThan(server.deps.db, 'outcomes', isoAfter(server.deps.now(), -OUTCOMES_KEPT_MS));
    const { token } = await server.call('signIn', { email: place.owner.user.email, password: PASSWORD });
    return (await server.attempt(name, input, { token, key })).body;
  };
  expect(await repeatAfter(30 * DAY_MS)).toEqual(taps[1].first[1]);
  expect(await repeatAfter(2 * HOUR_MS)).toMatchObject({ code: 'key_reused' });
});

it('answers from an outcome that 0.1.0 stored', async () => {
  const { place, taps, expectFirstAnswers } = await orderWith(2);
  const [{ packed: _packed, baseKey: _baseKey, ...columnsOfOld }] = await outcomesOf(place);
  const { db } = server.deps;
  await db.deleteFrom('outcomes').where('scope', '=', place.id).execute();
  await db
    .insertInto('outcomes')
    .values({ ...columnsOfOld, body: JSON.stringify(taps[0].first[1]) })
    .execute();
  await expectFirstAnswers();
});
