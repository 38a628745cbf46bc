import type { EndpointName, OutputOf, RequestOf } from '@pos/domain/api/endpoints';
import type { DeviceMessage, ServerMessage } from '@pos/domain/live/messages';

export interface CallOptions {
  token?: string;
  restaurantId?: string;
  idempotencyKey?: string;
  approval?: string;
  unverified?: boolean;
}

export interface Answered<N extends EndpointName> {
  result: OutputOf<N>;
  /** The `Commit-Seq` of a write in a restaurant. */
  seq: number | null;
}

/** No network, a timeout, or a page that is not ours. Whether a write took effect is unknown. */
export class NoAnswer extends Error {}

interface LiveHandlers {
  onOpen(): void;
  onMessage(message: ServerMessage): void;
  onClose(code: number): void;
}

export interface LiveSocket {
  send(message: DeviceMessage): void;
  close(): void;
}

/** All that the app asks of a server. */
export interface ApiClient {
  /** Rejects with the server's `Refusal`, a 429 or a 5xx included, or with `NoAnswer`. */
  call<N extends EndpointName>(name: N, request: RequestOf<N>, options?: CallOptions): Promise<Answered<N>>;
  openLive(restaurantId: string, handlers: LiveHandlers): LiveSocket;
}
