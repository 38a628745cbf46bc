import { HOUR_MS } from '@pos/domain/time/durations';
import { log } from '../log';
import type { Updates } from '../platform';

const PAGE_URL = '/app/index.html';
const WORKER_URL = '/app/sw.js';
/** The worker fetches the whole app, which must not hold up the first screen. */
const REGISTER_AFTER_MS = 2000;

/** Other tabs keep running the version that they have loaded. */
const switchTo = (worker: ServiceWorker): void => {
  if (worker.state !== 'installed') return location.reload();
  navigator.serviceWorker.addEventListener('controllerchange', () => location.reload());
  worker.postMessage({ type: 'SKIP_WAITING' });
};

type OnReady = Parameters<Updates['watch']>[0];

/** Keeps a copy of the web app for offline starts, and reports a newer one. */
const watchWorker = async (onReady: OnReady): Promise<ServiceWorkerRegistration | undefined> => {
  // The page has only just loaded, so a version that was fetched earlier interrupts nothing.
  const waiting = (await navigator.serviceWorker.getRegistration())?.waiting;
  if (waiting && navigator.serviceWorker.controller) {
    switchTo(waiting);
    return undefined;
  }
  await new Promise(resolve => setTimeout(resolve, REGISTER_AFTER_MS));
  const registration: ServiceWorkerRegistration | undefined = await navigator.serviceWorker.register(WORKER_URL);
  if (!registration) return undefined;
  const offer = (): void => {
    const { waiting: next, active, installing } = registration;
    if (next && active) onReady(() => switchTo(next));
    installing?.addEventListener('statechange', offer, { once: true });
  };
  registration.addEventListener('updatefound', offer);
  offer();
  return registration;
};

/** Its name holds a hash that changes with any of the app's code. */
const mainScriptOf = (page: Document): string | null | undefined => page.querySelector('script[type=module]')?.getAttribute('src');

/** The script that a reload would run. Nothing when the answer is not our page, as from a proxy whose server is down. */
const servedScript = async (): Promise<string | null | undefined> => {
  const html = await (await fetch(PAGE_URL, { cache: 'no-cache' })).text();
  const script = mainScriptOf(new DOMParser().parseFromString(html, 'text/html'));
  return script?.startsWith('/app/static/') ? script : null;
};

/** Browsers allow a worker only over HTTPS or on the same machine. On plain http, the served page alone shows an upgrade. */
export const webUpdates = (): Updates => {
  let registration: ServiceWorkerRegistration | undefined;
  let report: OnReady = () => {};

  const reload = async (): Promise<void> => {
    if (registration?.waiting) switchTo(registration.waiting);
    else if (await servedScript().catch(() => null)) location.reload();
  };

  const compareScripts = async (): Promise<void> => {
    const served = await servedScript();
    if (served && served !== mainScriptOf(document)) report(() => void reload());
  };

  // With a worker, the page comes from its copy, which differs from this tab's only after another tab has updated.
  const look = (): void => void Promise.allSettled([registration?.update(), compareScripts()]);

  return {
    look,
    reload,
    watch(onReady) {
      report = onReady;
      setInterval(look, HOUR_MS);
      document.addEventListener('visibilitychange', look);
      if ('serviceWorker' in navigator) watchWorker(onReady).then(found => (registration = found), log.warn);
    },
  };
};
