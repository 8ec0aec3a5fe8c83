import fastify from 'fastify';
import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import type { Config } from '../config';
import { toRefusal } from './errors';

const MAX_BODY_BYTES = 64 * 1024;

function answerError(error: unknown, request: FastifyRequest, reply: FastifyReply): void {
  const { status, body } = toRefusal(error, request.log);
  if (body.retryAfterSeconds !== undefined) reply.header('retry-after', body.retryAfterSeconds);
  reply.status(status).type('application/json').send(body);
}

export function createApp(config: Config): FastifyInstance {
  return fastify({
    logger: {
      level: 'warn',
      stream: process.stdout,
      // Only these fields: a driver's error can carry its connection or a row, and a query string a token.
      serializers: {
        err: ({ name, code, message, stack = '' }) => ({ type: name, code, message, stack }),
        req: ({ method, url }) => ({ method, url: url.split('?')[0] }),
      },
    },
    bodyLimit: MAX_BODY_BYTES,
    requestTimeout: 120_000,
    return503OnClosing: false,
    trustProxy: config.TRUST_PROXY,
    routerOptions: { maxParamLength: 2000 },
    frameworkErrors: answerError,
  }).setErrorHandler(answerError);
}
