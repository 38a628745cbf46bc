import { SetupError } from '../db/setupError';
import { AGENT_PATHS, TURN_WAIT_MS, type Desk } from './desk';

const ANSWER_WITHIN_MS = TURN_WAIT_MS + 5000;

/** The server does not know the code or the token, and trying again will not help. */
export class NotPaired extends SetupError {}

export interface Pairing {
  serverUrl: string;
  token: string;
  restaurantName: string;
}

const post = async <T>(
  { serverUrl, token }: Omit<Pairing, 'restaurantName'>,
  path: string,
  body: object,
  stop?: AbortSignal
): Promise<T> => {
  const response = await fetch(serverUrl + path, {
    method: 'POST',
    headers: { 'content-type': 'application/json', authorization: `Bearer ${token}` },
    body: JSON.stringify(body),
    redirect: 'error',
    signal: AbortSignal.any([AbortSignal.timeout(ANSWER_WITHIN_MS), ...(stop ? [stop] : [])]),
  });
  const text = await response.text();
  // A proxy's own 401 must not end the agent.
  if (response.status === 401 && text.includes('"signed_out"')) throw new NotPaired();
  if (!response.ok) throw new Error(`The server answered ${response.status}`);
  return JSON.parse(text) as T;
};

export const pairWith = async (serverUrl: string, code: string, name: string): Promise<Pairing> => {
  const { token, restaurantName } = await post<Pairing>({ serverUrl, token: '' }, AGENT_PATHS.pair, { code, name });
  return { serverUrl, token, restaurantName };
};

/** The queue as a print agent reaches it. Every connection goes outwards. */
export const remoteDesk = (pairing: Pairing): Desk => ({
  printers: () => post(pairing, AGENT_PATHS.printers, {}),
  turn: (_restaurantId, request, signal) => post(pairing, AGENT_PATHS.turn, request, signal),
});
