import { name, text } from '@pos/domain/input/fields';
import { check } from '@pos/domain/input/problems';
import { Refusal } from '@pos/domain/refusal';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { z } from 'zod';
import { AGENT_PATHS, turnRequest, type PrinterAddress } from '../printing/desk';
import { listPrinters } from '../repositories/printers';
import type { Deps } from '../services/core/deps';
import { pairAgent, restaurantOfAgent } from '../services/printing/agents';
import { takePrinterTurn } from '../services/printing/takeTurn';
import { bearerTokenOf } from './apiRoutes';
import { bodyOf } from './jsonBody';

const pairingRequest = z.object({ code: text(60, 1), name });

const checkedBody = <S extends z.ZodType>(schema: S, request: FastifyRequest): z.output<S> => {
  const { value, problems } = check(schema, bodyOf(request));
  if (problems) throw new Refusal('invalid', { problems });
  return value;
};

/** All that a print agent can call. They are no part of the API, and its token opens nothing else. */
export const printAgentRoutes = (app: FastifyInstance, deps: Deps): void => {
  const waiting = new Set<AbortController>();
  app.addHook('preClose', async () => waiting.forEach(turn => turn.abort()));

  app.post(AGENT_PATHS.pair, { config: { rate: 'costly' } }, async request => {
    const pairing = checkedBody(pairingRequest, request);
    return pairAgent(deps, pairing.code, pairing.name);
  });

  app.post(AGENT_PATHS.printers, { config: { rate: 'staff' } }, async (request): Promise<PrinterAddress[]> => {
    const printers = await listPrinters(deps.db, await restaurantOfAgent(deps, bearerTokenOf(request)));
    return printers.map(({ id, restaurantId, name, host, port }) => ({ id, restaurantId, name, host, port }));
  });

  app.post(AGENT_PATHS.turn, { config: { rate: 'staff' } }, async (request, reply) => {
    // A job handed to an agent that has gone would print as a possible repeat.
    const turn = new AbortController();
    reply.raw.on('close', () => turn.abort());
    const restaurantId = await restaurantOfAgent(deps, bearerTokenOf(request));
    const asked = checkedBody(turnRequest, request);
    waiting.add(turn);
    return takePrinterTurn(deps, restaurantId, asked, turn.signal).finally(() => waiting.delete(turn));
  });
};
