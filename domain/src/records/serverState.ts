import { z } from 'zod';
import { time } from './columns';

const copyFailure = z.enum(['damaged', 'no_room', 'cannot_write']);

/** What whoever runs a server needs to know. */
export const serverStateRecord = z.object({
  /** Null on PostgreSQL, which is backed up with its own tools. `secondFolder` is null unless `BACKUP_DIR` is set. */
  backups: z
    .object({
      lastSoundAt: time.nullable(),
      failure: copyFailure.nullable(),
      secondFolder: z.object({ failure: copyFailure.nullable() }).nullable(),
    })
    .nullable(),
  diskLow: z.boolean(),
  /** The server's clock is far behind the newest time in its data. */
  clockBehind: z.boolean(),
});

export type CopyFailure = z.infer<typeof copyFailure>;
export type ServerState = z.infer<typeof serverStateRecord>;
