import type { Actor } from './crew';
import type { Engine, EngineOptions } from './engine';
import type { Outbox } from './outbox/outbox';
import type { SeenVersions } from './outbox/seenVersions';
import type { Replica } from './replica/replica';

/** What the engine's parts share. */
export interface EngineContext extends EngineOptions {
  replica: Replica;
  outbox: Outbox;
  seen: SeenVersions;
  events: Engine['events'];
  /** Who is at the screen. Throws a `Refusal` while a shared device is locked. */
  actor(): Actor;
  tokenEnded(token: string): void;
}
