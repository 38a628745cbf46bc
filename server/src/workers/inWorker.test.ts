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
