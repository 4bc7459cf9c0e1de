import serveFolder from '@fastify/static';
import type { FastifyInstance } from 'fastify';

/** Serves the app's browser build at `/app/`. */
export async function serveWebApp(app: FastifyInstance, folder: string) {
  // Their names change with their content, so browsers may keep them for good.
  await app.register(serveFolder, {
    root: `${folder}/assets`,
    prefix: '/app/assets/',
    immutable: true,
    maxAge: '1y',
    // The build leaves a Brotli and a gzip copy beside each large file.
    preCompressed: true,
    // Or a proxy could hand one browser's copy to another that can't read it.
    setHeaders: response => response.setHeader('vary', 'accept-encoding'),
  });
  app.get('/', (_request, reply) => reply.redirect('/app/'));
  app.get('/app', (_request, reply) => reply.redirect('/app/'));
  // Every other address is a screen, which the app's own navigation opens.
  app.get('/app/*', (_request, reply) =>
    reply.sendFile('index.html', folder, { immutable: false, maxAge: 0 }),
  );
}
