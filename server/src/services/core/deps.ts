import type { DatabaseLocation, Db } from '../../db/database';
import type { Bus } from '../../live/bus';
import type { Hub } from '../../live/hub';
import type { TakeTurn } from './turns';

/** Time and chance, passed in so that tests and the simulation can decide them. */
export interface World {
  now(): string;
  newId(): string;
  /** An unguessable URL-safe string of this many random bytes. */
  newToken(bytes: number): string;
  hashPassword(password: string): Promise<string>;
  verifyPassword(hash: string, password: string): Promise<boolean>;
}

export interface Deps extends World {
  db: Db;
  location: DatabaseLocation;
  bus: Bus;
  hub: Hub;
  takeTurn: TakeTurn;
  /** The origin for join, guest and pickup links. Without one, a device uses the address that it reaches the server by. */
  publicUrl: string | null;
}
