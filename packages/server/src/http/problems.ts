import { STATUS_CODES } from 'node:http';

import type { FastifyError, FastifyInstance, FastifyReply } from 'fastify';

import { LIMITS, notFound, type Problem, Refusal } from '@haulbook/data';

import type { Database } from '../db';

export function toRefusal(
  error: Error & { statusCode?: number },
  database: Database,
  bodyBytes: number = LIMITS.bodyBytes,
) {
  if (error instanceof Refusal) return error;
  if (database.isUnavailable(error)) {
    return new Refusal(
      503,
      'STORAGE_UNAVAILABLE',
      'The server can’t reach its storage. Try again shortly',
    );
  }
  const status = error.statusCode ?? 500;
  if (status === 413) {
    return new Refusal(
      413,
      'TOO_LARGE',
      bodyBytes > LIMITS.bodyBytes
        ? `This may be at most ${bodyBytes / 1024 / 1024} MB`
        : `A request may be at most ${bodyBytes / 1024} KB`,
    );
  }
  if (status >= 500) {
    return new Refusal(500, 'INTERNAL', 'Something went wrong on the server');
  }
  // Fastify's own refusals, such as a body that isn't JSON.
  return new Refusal(status === 400 ? 422 : status, 'INVALID', error.message);
}

export function sendProblem(
  reply: FastifyReply,
  { status, code, detail, errors }: Refusal,
) {
  const problem: Problem = {
    title: STATUS_CODES[status] ?? 'Error',
    status,
    code,
    detail,
    errors,
  };
  return reply
    .code(status)
    .type('application/problem+json')
    .send(JSON.stringify(problem));
}

export function answerErrorsAsProblems(
  app: FastifyInstance,
  database: Database,
) {
  app.setNotFoundHandler((_request, reply) =>
    sendProblem(reply, notFound('Address')),
  );
  app.setErrorHandler<FastifyError>((error, request, reply) => {
    const refusal = toRefusal(error, database, request.routeOptions.bodyLimit);
    if (refusal.status >= 500) request.log.error(error);
    return sendProblem(reply, refusal);
  });
}
