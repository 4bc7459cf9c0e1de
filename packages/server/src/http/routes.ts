import { Readable } from 'node:stream';

import attachment from 'content-disposition';
import type { FastifyInstance, FastifyReply } from 'fastify';

import { FILE_TYPES, Refusal, safeFileName } from '@haulbook/data';

import { createPrinter } from '../pdf/printer';

import { admit } from './caller';
import type { ServerContext } from './context';
import {
  belongsToOrganisation,
  type Endpoint,
  type Pieces,
  type ZipEntry,
} from './endpoints';
import { describeRoute } from './openapi';
import { check, type CheckedRequest, run, type Runner } from './pipeline';
import { checkScopeIsDeclared } from './scopes';
import { zipOf } from './zip';

function checkDeclaration(endpoint: Endpoint) {
  const { name, route, subject } = endpoint;
  if (!route.permission?.length) {
    throw new Error(`The route ${name} declares no permission`);
  }
  checkScopeIsDeclared(endpoint);
  if (route.method !== 'GET' && belongsToOrganisation(route) && !subject) {
    throw new Error(`The route ${name} writes, but has no audit subject`);
  }
}

const toReadable = (pieces: Pieces) =>
  pieces instanceof Readable
    ? pieces
    : Readable.from(pieces, { objectMode: false });

function onHangUp({ raw }: FastifyReply) {
  const controller = new AbortController();
  const abort = () =>
    controller.abort(new Refusal(408, 'ABANDONED', 'The caller hung up'));
  if (raw.destroyed) abort();
  raw.once('close', abort);
  return controller.signal;
}

export function addRoutes(
  app: FastifyInstance,
  server: ServerContext,
  endpoints: Endpoint[],
  runner: Runner,
) {
  const printer = createPrinter();
  app.addHook('preClose', async () => printer.refuseLongOnes());
  app.addHook('onClose', async () => printer.close());
  app.decorateRequest('caller');
  // The pipeline validates. Schemas given to Fastify only feed the OpenAPI document.
  app.setValidatorCompiler(() => () => true);
  app.setSerializerCompiler(() => body => JSON.stringify(body));

  async function prepareAndRun(endpoint: Endpoint, request: CheckedRequest) {
    const ready = endpoint.prepare && (await runner.prepare(endpoint, request));
    return runner.run(endpoint, ready ?? request);
  }

  for (const endpoint of endpoints) {
    checkDeclaration(endpoint);
    const { route } = endpoint;
    app.route({
      method: route.method,
      url: route.path,
      bodyLimit: route.bodyBytes,
      schema: describeRoute(endpoint),
      async onRequest(request) {
        request.caller = await admit(
          server,
          route,
          request.headers.authorization,
        );
      },
      async handler(request, reply) {
        const outcome = await (belongsToOrganisation(route)
          ? prepareAndRun(endpoint, check(route, request))
          : run(server, endpoint, request));
        reply.header('cache-control', 'no-store');
        if ('json' in outcome) {
          if (!route.response) return reply.code(204).send();
          return reply
            .code(route.creates ? 201 : 200)
            .type('application/json')
            .send(outcome.json);
        }
        const org = request.caller?.membership?.org ?? 0;
        const signal = onHangUp(reply);
        const extension = route.response as keyof typeof FILE_TYPES;
        const content =
          'pdf' in outcome
            ? await printer.draw(outcome.pdf, org, signal)
            : extension === 'zip'
              ? zipOf(outcome.stream as AsyncIterable<ZipEntry>, pdf =>
                  printer.drawOneOfMany(pdf, org, signal),
                )
              : toReadable(outcome.stream);
        const charset = extension === 'csv' ? '; charset=utf-8' : '';
        return reply
          .type(FILE_TYPES[extension] + charset)
          .header(
            'content-disposition',
            attachment(safeFileName(outcome.fileName, extension)),
          )
          .send(content);
      },
    });
  }
}
