import type { PrintAgent } from '@pos/domain/records/printer';
import type { Db, Tables } from '../db/database';

type AgentRow = Tables['print_agents'];

export const listAgents = (db: Db, restaurantId: string): Promise<PrintAgent[]> =>
  db
    .selectFrom('print_agents')
    .select(['id', 'name', 'pairedAt'])
    .where('restaurantId', '=', restaurantId)
    .where('pairedAt', 'is not', null)
    .orderBy('pairedAt')
    .$castTo<PrintAgent>()
    .execute();

export const findAgentBySecret = (db: Db, secretHash: string): Promise<AgentRow | undefined> =>
  db.selectFrom('print_agents').selectAll().where('secretHash', '=', secretHash).executeTakeFirst();

/** A restaurant has one unused code at most. */
export const replaceUnpairedAgent = async (db: Db, agent: AgentRow): Promise<void> => {
  await db.deleteFrom('print_agents').where('restaurantId', '=', agent.restaurantId).where('pairedAt', 'is', null).execute();
  await db.insertInto('print_agents').values(agent).execute();
};

/** Gives nothing if the code has been used meanwhile. */
export const markPaired = (db: Db, id: string, paired: Pick<AgentRow, 'name' | 'secretHash' | 'pairedAt'>): Promise<AgentRow | undefined> =>
  db.updateTable('print_agents').set(paired).where('id', '=', id).where('pairedAt', 'is', null).returningAll().executeTakeFirst();

export const deleteAgent = (db: Db, id: string): Promise<AgentRow | undefined> =>
  db.deleteFrom('print_agents').where('id', '=', id).returningAll().executeTakeFirst();
