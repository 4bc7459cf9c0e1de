import type { FastifyInstance } from 'fastify';

export function parseBodies(app: FastifyInstance) {
  const parse = app.getDefaultJsonParser('error', 'error');
  // Clients often send an action, such as `/issue`, as JSON with no body at all.
  app.addContentTypeParser<string>(
    'application/json',
    { parseAs: 'string' },
    (request, body, done) => parse(request, body || '{}', done),
  );
  app.addContentTypeParser(
    'application/octet-stream',
    { parseAs: 'buffer' },
    (_request, body, done) => done(null, body),
  );
}
