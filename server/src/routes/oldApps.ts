import { Refusal } from '@pos/domain/refusal';
import type { FastifyInstance, FastifyRequest } from 'fastify';

// The app of release 0.1.0 names no version, and neither do other programs that use the API. These tell the two apart.

const BROWSER_OR_ANDROID = /^(Mozilla|okhttp)\//;
/** iOS names the app in its requests, though not in its sockets. */
const IOS_APP = /^Restaurant(%20)?POS\/.* CFNetwork\//;

/** Only our own page, and React Native, give this server as a socket's origin and have such a user agent. */
export const isOurAppsSocket = ({ headers, host }: FastifyRequest): boolean =>
  BROWSER_OR_ANDROID.test(headers['user-agent'] ?? '') && headers.origin?.replace(/^https?:\/\//, '') === host;

/** That app does not know this refusal, so it takes it for a lost answer and keeps its changes. */
export const refuseOldIosApp = (app: FastifyInstance): void => {
  app.addHook('onRequest', ({ headers }, _reply, done) => {
    const isOld = !headers['app-version'] && IOS_APP.test(headers['user-agent'] ?? '');
    done(isOld ? new Refusal('app_too_old') : undefined);
  });
};
