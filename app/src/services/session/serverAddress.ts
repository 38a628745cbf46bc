import { z } from 'zod';
import { reporting } from '@pos/domain/input/problems';

const LOCAL_HOST = /^(localhost|[\w-]+|[\w.-]+\.(local|lan)|(10|127|192\.168|172\.(1[6-9]|2\d|3[01]))(\.\d+){2,3})(:\d+)?$/;

/** Plain http is assumed only on the local network, so a password never crosses the internet in the clear by default. */
const originOf = (typed: string): string => {
  const [, scheme, host = ''] = /^(\w+:\/\/)?([^/?#]*)/.exec(typed) ?? [];
  return host && (scheme ?? (LOCAL_HOST.test(host) ? 'http://' : 'https://')) + host;
};

/** A server's origin, from its address as people type it or from any link to it. */
export const serverAddress = z
  .string()
  .trim()
  .toLowerCase()
  .min(1)
  .overwrite(originOf)
  .refine(origin => /^https?:\/\/([\w.-]+|\[[\da-f:]+\])(:\d{1,5})?$/.test(origin), reporting('bad_server'));
