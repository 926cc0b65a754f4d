import { SECOND } from '@baby-log/domain/time';
import { SERVER_TIME_HEADER } from '@baby-log/domain/wire';
import Fastify, { LogController, type FastifyError, type FastifyInstance } from 'fastify';
import type { Clock } from '../clock.ts';
import type { Config } from '../config.ts';
import { sendError } from './errors.ts';
import { MAX_BODY_BYTES } from './limits.ts';

export interface LogStream {
  write(line: string): void;
}

/** Leaves out an error's other fields, where a database driver puts the values of the row at fault. */
function describeError({ name, code, message, stack = '' }: FastifyError): {
  type: string;
  code: string;
  message: string;
  stack: string;
} {
  return { type: name, code, message, stack };
}

/** Fastify with the conventions of every route. Requests are not logged, since they tell who did what when. */
export function createFastify(config: Config, clock: Clock, stream: LogStream): FastifyInstance {
  const app = Fastify({
    logger: { level: config.LOG_LEVEL, stream, serializers: { err: describeError } },
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: config.TRUST_PROXY.length > 0 && config.TRUST_PROXY,
    bodyLimit: MAX_BODY_BYTES,
    requestTimeout: 120 * SECOND,
    frameworkErrors: sendError,
    return503OnClosing: false,
  });
  app.setErrorHandler(sendError);

  // Many clients name JSON on every request, also on those without a body.
  const parseJson = app.getDefaultJsonParser('error', 'error');
  app.addContentTypeParser<string>('application/json', { parseAs: 'string' }, (request, body, done) =>
    body === '' ? done(null, undefined) : void parseJson(request, body, done),
  );

  app.addHook('onSend', (request, reply, _payload, done) => {
    reply.header(SERVER_TIME_HEADER, clock.now());
    // RFC 7694: tells a client that it may compress what it sends.
    reply.header('accept-encoding', 'gzip');
    if (!reply.hasHeader('cache-control')) reply.header('cache-control', 'no-store');
    // A connection that was kept alive would hold up the shutdown, and one whose upgrade is refused is cut.
    if (!app.server.listening || request.ws) reply.header('connection', 'close');
    done();
  });
  return app;
}
