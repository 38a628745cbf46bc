import type { CopyFailure } from '@pos/domain/records/serverState';
import type { DatabaseLocation, Db } from '../../db/database';
import type { SpareBytes } from '../../db/disk';
import type { Bus } from '../../live/bus';
import type { Hub } from '../../live/hub';
import type { MayDial } from '../../printing/allowedAddresses';
import type { Bell } from '../printing/bell';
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

/** What housekeeping works with, and remembers from one round to the next. */
interface Upkeep {
  spareBytes: SpareBytes;
  /** Where `BACKUP_DIR` wants copies as well. */
  secondFolder?: string;
  copyFailure: CopyFailure | null;
  secondCopyFailure: CopyFailure | null;
  lastClockReading?: string;
}

export interface Deps extends World {
  db: Db;
  location: DatabaseLocation;
  bus: Bus;
  hub: Hub;
  takeTurn: TakeTurn;
  upkeep: Upkeep;
  /** Without `mayDial`, the server connects to no printer. */
  printing: { bell: Bell; mayDial?: MayDial };
  /** Cheap to ask. Always false on PostgreSQL, whose disk the server cannot see. */
  isDiskLow(): boolean;
  /** Who may make an account or a restaurant. */
  signUp: 'open' | 'invited';
  /** The origin for join, guest and pickup links. Without one, a device uses the address that it reaches the server by. */
  publicUrl: string | null;
}
