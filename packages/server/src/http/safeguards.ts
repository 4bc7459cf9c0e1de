import helmet from '@fastify/helmet';
import rateLimit from '@fastify/rate-limit';
import { omit } from 'es-toolkit';
import type { FastifyInstance, FastifyReply } from 'fastify';

import { Refusal } from '@haulbook/data';

import type { ServerContext } from './context';

export async function addSafeguards(
  app: FastifyInstance,
  { config }: ServerContext,
) {
  await app.register(helmet, {
    global: false,
    contentSecurityPolicy: {
      directives: {
        fontSrc: ["'self'", 'data:'],
        styleSrc: ["'self'", "'unsafe-inline'"],
        // It would break a server tried over plain HTTP on an office network.
        upgradeInsecureRequests: null,
      },
    },
  });
  // The plugin would work the same headers out again for every request.
  let headers: Partial<ReturnType<FastifyReply['getHeaders']>> | undefined;
  app.addHook('onRequest', (_request, reply, done) => {
    if (!headers) {
      const others = Object.keys(reply.getHeaders());
      reply.helmet();
      headers = omit(reply.getHeaders(), others);
    }
    reply.headers(headers);
    done();
  });
  await app.register(rateLimit, {
    global: config.requestsPerMinute > 0,
    max: config.requestsPerMinute,
    timeWindow: 60_000,
    // Counted by user, after the session check: an office shares one address.
    hook: 'preParsing',
    keyGenerator: request => request.caller?.user.id ?? request.ip,
    errorResponseBuilder: (_request, { after }) =>
      new Refusal(429, 'TOO_MANY', `Too many requests. Try again in ${after}`),
  });
}
