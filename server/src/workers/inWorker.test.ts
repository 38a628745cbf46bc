import { setImmediate } from 'node:timers/promises';
import { closeWorkers, inWorker, JOBS_WAITING_AT_MOST } from './inWorker';

const layout = {
  restaurant: { name: 'Café', currency: 'USD', currencyDecimals: 2 },
  lang: 'en',
  fileName: 'a',
  title: 'A',
  days: '',
  sections: [],
};

afterAll(closeWorkers);

it("refuses a restaurant's jobs past its queue, and does not keep another restaurant's behind them", async () => {
  const finished = [];
  const draw = owner => inWorker(owner, 'reportPdf', layout).then(() => finished.push(owner));
  await Promise.all([draw('one'), draw('other')]);
  finished.length = 0;

  const flood = Array.from({ length: JOBS_WAITING_AT_MOST }, () => draw('one'));
  await expect(draw('one')).rejects.toMatchObject({ code: 'too_many_requests' });
  await Promise.all([...flood, draw('other')]);
  expect(finished.indexOf('other')).toBeLessThan(JOBS_WAITING_AT_MOST);
  await expect(draw('one')).resolves.toBe(JOBS_WAITING_AT_MOST + 2);
});

it("lets a short document and a ticket's picture past two restaurants' long documents", async () => {
  const finished = [];
  const run = (owner, ...job) => inWorker(owner, ...job).then(() => finished.push(owner));
  const rows = Array.from({ length: 1000 }, (_, count) => ({ label: `Dish ${count}`, figures: [{ count }] }));
  const long = { ...layout, sections: [{ title: 'Dishes', rows }] };
  const others = () => [run('short', 'reportPdf', layout), run('ticket', 'drawRows', [{ text: '餃子' }], 384)];
  await Promise.all(others());
  finished.length = 0;

  await Promise.all([run('long', 'reportPdf', long), run('longer', 'reportPdf', long), ...others()]);
  expect(finished.slice(0, 2).sort()).toEqual(['short', 'ticket']);
}, 120_000);

it("passes on a job's fault, and carries on", async () => {
  await expect(inWorker('one', 'reportPdf', null)).rejects.toMatchObject({ name: 'TypeError' });
  expect(await inWorker('one', 'reportPdf', layout)).toMatchObject({ mediaType: 'application/pdf' });
});

it('holds up no shutdown for the jobs that are left', async () => {
  const jobs = Promise.allSettled([1, 2, 3].map(() => inWorker('one', 'reportPdf', layout)));
  await setImmediate();
  await closeWorkers();
  expect((await jobs).at(-1).status).toBe('rejected');
});
