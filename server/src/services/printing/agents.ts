import { PAIRING_CODE_MINUTES } from '@pos/domain/api/printing';
import { LIMITS } from '@pos/domain/limits';
import { SERVER_USER_ID } from '@pos/domain/records/activity';
import { found, Refusal } from '@pos/domain/refusal';
import { isoAfter, MINUTE_MS } from '@pos/domain/time/durations';
import { deleteAgent, findAgentBySecret, listAgents, markPaired, replaceUnpairedAgent } from '../../repositories/printAgents';
import { listPrinters } from '../../repositories/printers';
import { digestOf } from '../core/authenticate';
import type { Deps } from '../core/deps';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite, underRestaurantLock } from '../core/restaurantWrite';
import { secretWrite } from '../core/secretWrite';
import { joinCodeHashOf, joinCodeOf } from '../staff/joinCodes';

const SECRET_BYTES = 32;

const codeHashOf = (code: string): string => joinCodeHashOf('print agent', code);
const expiryOf = (createdAt: string): string => isoAfter(createdAt, PAIRING_CODE_MINUTES * MINUTE_MS);

export const printingSetup = restaurantRead<'printingSetup'>(async ({ db, restaurant, printing: { mayDial } }) => ({
  agents: await listAgents(db, restaurant.id),
  serverPrints: Boolean(mayDial),
  serverPrinterIds: (await listPrinters(db, restaurant.id)).filter(printer => mayDial?.(printer)).map(({ id }) => id),
}));

export const createPairingCode = secretWrite('code', joinCodeOf, code =>
  restaurantWrite<'createPairingCode'>(async ({ tx, restaurant, now, newId }) => {
    if ((await listAgents(tx, restaurant.id)).length >= LIMITS.printAgents)
      throw new Refusal('too_many_print_agents', { params: { max: LIMITS.printAgents } });
    const id = newId();
    await replaceUnpairedAgent(tx, {
      id,
      restaurantId: restaurant.id,
      name: '',
      secretHash: codeHashOf(code),
      createdAt: now,
      pairedAt: null,
    });
    return {
      result: { id, code, expiresAt: expiryOf(now) },
      events: [],
      activity: { action: 'printer.code_made', targetType: 'printer', targetId: id, detail: {} },
    };
  })
);

export const deletePrintAgent = restaurantWrite<'deletePrintAgent'>(async ({ tx, input: { id } }) => {
  const { name } = found(await deleteAgent(tx, id));
  return { result: {}, events: [], activity: { action: 'printer.agent_removed', targetType: 'printer', targetId: id, detail: { name } } };
});

/** Trades a code, once, for a token. That token is no session, so only `restaurantOfAgent` knows it. */
export const pairAgent = async (deps: Deps, code: string, name: string): Promise<{ token: string; restaurantName: string }> => {
  const agent = await findAgentBySecret(deps.db, codeHashOf(code));
  if (!agent || expiryOf(agent.createdAt) <= deps.now()) throw new Refusal('signed_out');
  return underRestaurantLock(deps, agent.restaurantId, async ({ tx, restaurant, now, newToken }, record) => {
    const token = newToken(SECRET_BYTES);
    if (!(await markPaired(tx, agent.id, { name, secretHash: digestOf(token), pairedAt: now }))) throw new Refusal('signed_out');
    await record(
      { userId: SERVER_USER_ID },
      {
        events: [],
        activity: { action: 'printer.agent_paired', targetType: 'printer', targetId: agent.id, detail: { name } },
      }
    );
    return { token, restaurantName: restaurant.name };
  });
};

export const restaurantOfAgent = async ({ db }: Deps, token = ''): Promise<string> => {
  const agent = await findAgentBySecret(db, digestOf(token));
  if (!agent?.pairedAt) throw new Refusal('signed_out');
  return agent.restaurantId;
};
