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
    /** The answer's JSON. When `packed`, that is deflated and in base64; with a `baseKey`, only its difference from that outcome's is. */
    body: string;
    packed: boolean;
    baseKey: string | null;
    seq: number | null;
    createdAt: string;
  };
  /** What the server notes about itself. */
  server_facts: { name: 'trustedTime' | 'writtenByTransaction'; value: string };
  activity_entries: WithJson<ActivityEntry, 'detail'> & { position: Generated<number> };
}
