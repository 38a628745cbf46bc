import { buffer } from 'node:stream/consumers';
import { pipeline } from 'node:stream/promises';
import { createGzip } from 'node:zlib';
import { allows, type Grants } from '@pos/domain/access/permissions';
import { LIST_NAMES, LIVE_LISTS, type ListName } from '@pos/domain/live/lists';
import type { Snapshot } from '@pos/domain/records/snapshot';
import { found } from '@pos/domain/refusal';
import { readConsistently, type DatabaseLocation, type Db } from '../../db/database';
import { withDatabase } from '../../db/openDatabase';
import type { ChangedIds } from '../../db/tables/live';
import { listColleagues } from '../../repositories/access';
import { idsEndedBetween, LOADERS } from '../../repositories/liveLists';
import { findRestaurant } from '../../repositories/restaurants';
import { distinct } from '../../repositories/rows';

/** A snapshot without its lists. It says whose they are, and as of when. */
export type Head = Omit<Snapshot, ListName>;
type Lists = Pick<Snapshot, ListName>;

const maySeeList = (grants: Grants, name: ListName): boolean => allows(grants, LIVE_LISTS[name].need);

const load = async (tx: Db, head: Head, name: ListName, ids?: readonly string[]): Promise<{ id: string }[]> => {
  if (name === 'colleagues' && head.byPin) return listColleagues(tx, head.restaurant.id, { withRoles: true });
  return maySeeList(head, name) ? LOADERS[name](tx, head.restaurant.id, head.serverTime, ids) : [];
};

export const wholeLists = async (tx: Db, head: Head): Promise<Lists> => {
  const lists: Partial<Record<ListName, unknown[]>> = {};
  for (const name of LIST_NAMES) lists[name] = await load(tx, head, name);
  return lists as Lists;
};

/** The changed records that a whole snapshot would hold, and the ids of those that it no longer would. */
export const changedLists = async (tx: Db, head: Head, ids: ChangedIds, from: string): Promise<Lists & Pick<Snapshot, 'removed'>> => {
  const lists: Partial<Record<ListName, unknown[]>> = {};
  const removed: Snapshot['removed'] = {};
  for (const name of LIST_NAMES) {
    lists[name] = [];
    if (!maySeeList(head, name)) continue;
    const changed = ids[name] ?? [];
    const records = changed.length > 0 ? (await load(tx, head, name, changed)).filter(({ id }) => changed.includes(id)) : [];
    const ended = await idsEndedBetween(tx, name, head.restaurant.id, from, head.serverTime);
    const gone = distinct([...changed.filter(id => !records.some(record => record.id === id)), ...ended]);
    lists[name] = records;
    if (gone.length > 0) removed[name] = gone;
  }
  return { ...(lists as Lists), removed };
};

/** Record by record, so that neither the whole text nor every list is in memory at once. */
async function* jsonOf(tx: Db, head: Head): AsyncGenerator<string> {
  const CHARACTERS_A_CHUNK = 200_000;
  let chunk = JSON.stringify(head).slice(0, -'}'.length);
  for (const name of LIST_NAMES) {
    chunk += `,"${name}":[`;
    for (const [index, record] of (await load(tx, head, name)).entries()) {
      chunk += (index > 0 ? ',' : '') + JSON.stringify(record);
      if (chunk.length < CHARACTERS_A_CHUNK) continue;
      yield chunk;
      chunk = '';
    }
    chunk += ']';
  }
  yield `${chunk}}`;
}

export interface ZippedSnapshot {
  seq: number;
  serverTime: string;
  gzip: Uint8Array;
}

/** A worker's job: a whole snapshot as gzipped JSON, as of the `seq` that the restaurant has reached by now. */
export const zippedSnapshot = (location: DatabaseLocation, asked: Head): Promise<ZippedSnapshot> =>
  withDatabase(location, db =>
    readConsistently(db, async tx => {
      const head = { ...asked, ...found(await findRestaurant(tx, asked.restaurant.id)) };
      return { seq: head.seq, serverTime: head.serverTime, gzip: await pipeline(jsonOf(tx, head), createGzip({ level: 3 }), buffer) };
    })
  );
