import { withWireNames, type Endpoint } from '@pos/domain/api/endpoint';
import type { EndpointName } from '@pos/domain/api/endpoints';
import { check } from '@pos/domain/input/problems';
import { Refusal } from '@pos/domain/refusal';
import type { Deps } from './deps';

/** A request, apart from how it travelled. */
export interface Call {
  name: EndpointName;
  /** The path's parameters with the body or the query, not yet checked. */
  input: unknown;
  token?: string;
  restaurantId?: string;
  idempotencyKey?: string;
  /** The token of a manager's approval. */
  approval?: string;
  /** The person chose their name while offline, and gave no PIN. */
  unverified?: boolean;
  /** The caller's network address, for limits on guessing. */
  address: string;
}

export interface Answer {
  status: number;
  body: unknown;
  /** The commit at which a write in a restaurant took effect. */
  seq?: number;
}

/** A body that a worker has already written and compressed, since it is too large to handle on the main thread. */
export class ZippedJson {
  constructor(readonly gzip: Uint8Array) {}
}

export type UseCase = (deps: Deps, call: Call, endpoint: Endpoint) => Promise<Answer>;

export const checkedInput = <T>(call: Call, endpoint: Endpoint): T => {
  const { value, problems } = check(endpoint.input, call.input);
  if (problems) throw new Refusal('invalid', { problems: withWireNames(problems) });
  return value as T;
};

export const success = (endpoint: Endpoint, body: unknown): Answer => ({ status: endpoint.creates ? 201 : 200, body });

export const answerToRefusal = (error: unknown): Answer => {
  if (error instanceof Refusal) return { status: error.status, body: error.toBody() };
  throw error;
};
