import { createGunzip } from 'node:zlib';
import { isFileAnswer } from '@pos/domain/api/file';
import { Refusal, type RefusalBody } from '@pos/domain/refusal';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { answerToRefusal, ZippedJson, type Answer } from '../services/core/call';

const DISK_FULL_CODES = ['SQLITE_FULL', '53100'];

const sendZipped = (reply: FastifyReply, { gzip }: ZippedJson): FastifyReply => {
  const bytes = Buffer.from(gzip.buffer, gzip.byteOffset, gzip.length);
  reply.type('application/json; charset=utf-8').header('vary', 'accept-encoding');
  const takesGzip = reply.request.headers['accept-encoding']?.split(/\s*,\s*/).includes('gzip');
  return takesGzip ? reply.header('content-encoding', 'gzip').send(bytes) : reply.send(createGunzip().end(bytes));
};

export const sendAnswer = (reply: FastifyReply, { status, body, seq }: Answer): FastifyReply => {
  reply.code(status).header('cache-control', 'no-store');
  if (seq !== undefined) reply.header('commit-seq', seq);
  if (status === 429) reply.header('retry-after', (body as RefusalBody).retryAfterSeconds);
  if (body instanceof ZippedJson) return sendZipped(reply, body);
  if (!isFileAnswer(body)) return reply.type('application/json').send(body);
  return reply
    .type(body.mediaType)
    .header('content-disposition', `attachment; filename="${encodeURIComponent(body.fileName)}"`)
    .header('file-length', body.bytes.length)
    .send(Buffer.from(body.bytes));
};

const refusalFor = (error: FastifyError | Refusal): Refusal => {
  if (error instanceof Refusal) return error;
  const { statusCode = 500, code } = error;
  if (DISK_FULL_CODES.includes(code)) return new Refusal('disk_full');
  if (statusCode >= 500) return new Refusal('server_error');
  if (statusCode === 413) return new Refusal('too_large');
  if (code?.startsWith('FST_ERR_CTP')) return new Refusal('invalid', { problems: { body: { code: 'not_json' } } });
  return new Refusal(statusCode === 400 ? 'invalid' : 'not_found');
};

/** Whatever went wrong, the answer has the API's one shape of error, and says nothing of the server's insides. */
export const sendError = (error: FastifyError | Refusal, request: FastifyRequest, reply: FastifyReply): FastifyReply => {
  const refusal = refusalFor(error);
  if (refusal.status >= 500) request.log.error({ err: error, req: request }, refusal.code);
  return sendAnswer(reply, answerToRefusal(refusal));
};
