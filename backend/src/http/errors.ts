import { SECOND } from '@baby-log/domain/time';
import { errorCodes, type FastifyBaseLogger, type FastifyError, type FastifyReply, type FastifyRequest } from 'fastify';
import { DatabaseUnavailable, overLimit, Refusal } from '../errors.ts';

const CODES: Record<number, string> = { 403: 'forbidden', 404: 'not_found', 413: 'too_large', 415: 'unsupported_type' };

/** What a client is told of an error. Only those that are the server's fault are logged. */
export function toRefusal(error: unknown, log: FastifyBaseLogger): Refusal {
  if (error instanceof Refusal) return error;
  if (error instanceof DatabaseUnavailable) {
    log.warn(error.message);
    return new Refusal(503, 'unavailable', 'The server cannot use its database. Try again shortly.');
  }
  const { statusCode = 500, message } = error as FastifyError;
  if (statusCode < 500) return new Refusal(statusCode, CODES[statusCode] ?? 'invalid_request', message);
  log.error({ err: error }, 'Unexpected error');
  return new Refusal(500, 'internal', 'Something went wrong on the server.');
}

export function sendError(error: unknown, request: FastifyRequest, reply: FastifyReply): void {
  const { status, body } =
    error instanceof errorCodes.FST_ERR_CTP_BODY_TOO_LARGE
      ? overLimit('bodyBytes', { max: request.routeOptions.bodyLimit })
      : toRefusal(error, request.log);
  if (body.retryAfterMs !== undefined) reply.header('retry-after', Math.ceil(body.retryAfterMs / SECOND));
  void reply.code(status).type('application/json').send({ error: body });
}
