import type { ApiErrorBody } from '@lead-capture/core';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';

/** A refusal whose message is shown to the user. */
export class Refusal extends Error {
  constructor(
    readonly statusCode: number,
    readonly code: string,
    message: string,
  ) {
    super(message);
  }
}

export const badRequest = (message: string) => new Refusal(400, 'invalid', message);
export const forbidden = (message: string) => new Refusal(403, 'forbidden', message);
export const notFound = (what: string) => new Refusal(404, 'not_found', `That ${what} does not exist.`);

// SQLite reports a quota as a failed write. 53100 is PostgreSQL's disk_full.
const DISK_FULL_CODES = ['SQLITE_FULL', 'SQLITE_IOERR_WRITE', 'SQLITE_IOERR_SHMSIZE', '53100'];
export const isDiskFull = (error: { code?: string }) => DISK_FULL_CODES.includes(error.code ?? '');
export const DISK_FULL: ApiErrorBody = {
  code: 'disk_full',
  message: "The server's disk is full, so it cannot save. Tell whoever runs it.",
};

function describe(error: FastifyError, request: FastifyRequest): ApiErrorBody {
  if (error instanceof Refusal) return { code: error.code, message: error.message };
  const [problem] = error.validation ?? [];
  if (problem) {
    const field = problem.instancePath.slice(1).replaceAll('/', '.');
    return { code: 'invalid', message: `${field || error.validationContext}: ${problem.message}` };
  }
  if (error.statusCode === 413) {
    const kilobytes = Math.round(request.routeOptions.bodyLimit / 1024).toLocaleString('en');
    return { code: 'too_large', message: `The request is over the limit of ${kilobytes} KB.` };
  }
  return { code: 'invalid', message: error.message };
}

export function replyWithError(error: FastifyError, request: FastifyRequest, reply: FastifyReply) {
  const status = error.statusCode ?? 500;
  if (status < 500 || error instanceof Refusal) return reply.code(status).send(describe(error, request));
  // Database errors carry the row in their other properties.
  request.log.error(
    { route: request.routeOptions.url, code: error.code, stack: error.stack },
    'request failed',
  );
  if (isDiskFull(error)) return reply.code(507).send(DISK_FULL);
  return reply.code(500).send({ code: 'server_error', message: 'The server had a problem. Try again.' });
}
