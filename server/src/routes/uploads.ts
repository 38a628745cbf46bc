import { LIMITS } from '@pos/domain/limits';
import { Refusal } from '@pos/domain/refusal';
import type { FastifyError, FastifyInstance, FastifyRequest } from 'fastify';
import { sendError } from './sendAnswer';

/** Makes the routes of one scope take a file's bytes as their body. */
export const acceptUploads = (scope: FastifyInstance): void => {
  scope.removeAllContentTypeParsers();
  scope.addContentTypeParser('*', { parseAs: 'buffer', bodyLimit: LIMITS.fileMb * 2 ** 20 }, (_request, bytes, done) => done(null, bytes));
  scope.setErrorHandler((error: FastifyError, request, reply) =>
    sendError(error.statusCode === 413 ? new Refusal('file_too_large', { params: { max: LIMITS.fileMb } }) : error, request, reply)
  );
};

/** An upload's part of the input. `?dryRun` needs no value, though any other parameter that is left blank is absent. */
export const uploadOf = ({ body, headers, query }: FastifyRequest): object => ({
  content: new Uint8Array((body as Buffer | undefined) ?? []),
  mediaType: headers['content-type']?.split(';')[0]?.trim().toLowerCase(),
  ...([(query as { dryRun?: string | string[] }).dryRun].flat().includes('') && { dryRun: 'true' }),
});
