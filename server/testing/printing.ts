import { setTimeout as sleep } from 'node:timers/promises';
import { textOf } from '../src/demo/standIn/mechanism';
import { startStandInPrinter } from '../src/demo/standIn/standInPrinter';
import { TIMINGS } from '../src/printing/printerLink';
import { startPrinting } from '../src/printing/startPrinting';
import { localDesk } from '../src/services/printing/serverPrinting';
import { newId, openRestaurant } from './restaurant';

export const QUICK = { ...TIMINGS, lookEveryMs: 10, retryMs: 10 };

export const until = async (holds, withinMs = 15_000) => {
  for (const start = Date.now(); !(await holds()); await sleep(10)) if (Date.now() - start > withinMs) throw new Error(`Never: ${holds}`);
};

/** Opens restaurants whose server prints to stand-ins on loopback, and to nothing else. All of it is stopped after each test. */
export const printingRestaurants = server => {
  const undo = [];
  afterEach(async () => {
    for (const step of undo.splice(0).reverse()) await step();
  });

  return async ({ printsItself = true } = {}) => {
    const place = await openRestaurant(server);
    const ports = new Set();
    const errors = [];
    const mayDial = ({ host, port }) => host === '127.0.0.1' && ports.has(port);
    const startProcess = (more = {}) => {
      const desk = { ...localDesk(server.deps), printers: async () => (await place.snapshot()).printers };
      const stop = startPrinting({ desk, mayDial, holderId: newId(), onError: error => errors.push(error), timings: QUICK, ...more });
      undo.push(stop);
      return stop;
    };
    if (printsItself) startProcess();
    const queue = async () => (await place.snapshot()).printJobs;

    return {
      ...place,
      errors,
      startProcess,
      queue,
      emptied: () => until(async () => (await queue()).length === 0),
      async addPrinter(name, settings = {}, condition = {}) {
        const standIn = await startStandInPrinter(settings.columns);
        standIn.set(condition);
        undo.unshift(standIn.close);
        ports.add(standIn.port);
        const { id } = await place.owner.call('createPrinter', { name, host: standIn.host, port: standIn.port, ...settings });
        const state = async () => (await place.snapshot()).printers.find(printer => printer.id === id).state;
        return {
          ...standIn,
          id,
          becomes: wanted => until(async () => (await state()) === wanted),
          /** The sheets that came out since it was last asked, each as one line, without the order's details and the time. */
          take: () =>
            standIn.sheets.splice(0).map(sheet =>
              textOf(sheet)
                .filter(row => !/ · #|^Takeaway|^[\da-f-]{36}|2027/.test(row))
                .join(' | ')
            ),
        };
      },
    };
  };
};
