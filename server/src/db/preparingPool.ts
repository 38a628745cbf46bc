import type { PostgresPool, PostgresPoolClient } from 'kysely';
import type pg from 'pg';

/** Lists of ids make new statements without end, and each one costs memory in every connection. */
const STATEMENTS_AT_MOST = 400;
const LONGEST_STATEMENT = 2000;
/** A migration by another process has changed the columns of a statement that this connection prepared. */
const PLAN_OUTDATED = '0A000';

const STARTS_TRANSACTION = /^(begin|start transaction)\b/;
/**
 * A process whose machine dies in the middle of a write must not keep its restaurant locked.
 * This is set in each transaction, because PgBouncer refuses it as a setting of the connection.
 */
const END_IF_ABANDONED = "set local idle_in_transaction_session_timeout = '30s'";

/** A pooler such as PgBouncer greets each client with a process id of its own making. */
export const isThroughPooler = async (client: pg.ClientBase): Promise<boolean> => {
  const { rows } = await client.query<{ pid: number }>('select pg_backend_pid() as pid');
  return rows[0]?.pid !== (client as { processID?: number }).processID;
};

/** Has each connection parse and plan a statement once. Not through a pooler, where the next statement may reach another session. */
export const preparingPool = (pool: pg.Pool): PostgresPool => {
  const names = new Map<string, string>();
  let throughPooler: boolean | undefined;

  const nameOf = (text: string): string | undefined => {
    if (throughPooler) return undefined;
    if (!names.has(text) && names.size < STATEMENTS_AT_MOST && text.length <= LONGEST_STATEMENT) names.set(text, `s${names.size}`);
    return names.get(text);
  };

  return {
    end: () => pool.end(),
    async connect() {
      const client = await pool.connect();
      try {
        throughPooler ??= await isThroughPooler(client);
      } catch (error) {
        client.release(true);
        throw error;
      }
      let outdated = false;
      const query = async (text: string, values: unknown[]): Promise<unknown> => {
        if (STARTS_TRANSACTION.test(text)) {
          await client.query(`${text}; ${END_IF_ABANDONED}`);
          return { rows: [] };
        }
        try {
          return await client.query({ name: values.length > 0 ? nameOf(text) : undefined, text, values });
        } catch (error) {
          outdated ||= (error as pg.DatabaseError).code === PLAN_OUTDATED;
          throw error;
        }
      };
      return { query, release: (broken?: boolean) => client.release(broken || outdated) } as PostgresPoolClient;
    },
  };
};
