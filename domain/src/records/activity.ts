import { z } from 'zod';
import type { activity } from '../locales/en/activity';
import { id, maybeId, time } from './columns';

export const activityEntryRecord = z.object({
  id,
  restaurantId: id,
  userId: id,
  /** The shared device that it was done on. */
  deviceId: maybeId,
  /** The user who allowed it with their PIN. */
  approvedBy: maybeId,
  /** The user chose their name while offline, so no PIN was checked. */
  unverified: z.boolean(),
  /** `thing.verb`, such as `line.voided`. */
  action: z.string(),
  targetType: z.string(),
  targetId: id,
  /** Names and figures as they stood, so that the entry reads the same after a rename. */
  detail: z.record(z.string(), z.union([z.string(), z.number(), z.boolean(), z.null()])),
  createdAt: time,
});

type Sentences = typeof activity.actions;

/** Every action that can be logged. Giving one its sentence declares it. */
export type ActivityAction = { [Thing in keyof Sentences]: `${Thing}.${keyof Sentences[Thing] & string}` }[keyof Sentences];

/** Routine: written by a device with nobody's tap behind it, or at every change of person. */
export const AUTOMATIC_ACTIONS: ActivityAction[] = ['ticket.shown', 'kitchen.screen_open', 'printer.queue_moved', 'user.unlocked'];

/** The `userId` of an entry that the server wrote by itself. */
export const SERVER_USER_ID = '00000000-0000-0000-0000-000000000000';

export type ActivityEntry = z.infer<typeof activityEntryRecord>;

/** Who is behind a write. */
export type Acting = Pick<ActivityEntry, 'userId' | 'deviceId' | 'approvedBy' | 'unverified'>;

/** What a write says of itself. The write path adds who and when. */
export type Activity = Pick<ActivityEntry, 'targetType' | 'targetId' | 'detail'> & { action: ActivityAction };
