import type { ActivityEntry } from '@pos/domain/records/activity';
import type { Restaurant } from '@pos/domain/records/restaurant';
import type { Generated } from 'kysely';
import type { Json, WithJson } from './row';

export interface CoreTables {
  restaurants: Omit<Restaurant, 'keptDay'> & { keptDay: Json<NonNullable<Restaurant['keptDay']> | null>; seq: number };
  /** `scope` is the restaurant's id, or empty for a write outside any restaurant. */
  outcomes: {
    scope: string;
    userId: string;
    key: string;
    fingerprint: string;
    status: number;
    body: string;
    seq: number | null;
    createdAt: string;
  };
  activity_entries: WithJson<ActivityEntry, 'detail'> & { position: Generated<number> };
}
