import { join } from 'node:path';
import fastifyStatic from '@fastify/static';
import type { FastifyInstance } from 'fastify';

/** Serves the built app, and its page for every path that is not a file, so that any screen can be reloaded. */
export async function serveWebApp(app: FastifyInstance, root: string) {
  // The build puts a hash of the contents in these files' names.
  const neverChanges = join(root, 'assets/');
  await app.register(fastifyStatic, {
    root,
    preCompressed: true,
    cacheControl: false,
    setHeaders(response, path) {
      response.setHeader(
        'cache-control',
        path.startsWith(neverChanges) ? 'public, max-age=31536000, immutable' : 'no-cache',
      );
    },
  });
  // A page left open from an earlier release may ask for a script that has gone, from either folder.
  app.setNotFoundHandler((request, reply) =>
    ['GET', 'HEAD'].includes(request.method) && !/^\/(_expo|assets)\//.test(request.url)
      ? reply.sendFile('index.html')
      : reply.code(404).send({ code: 'not_found', message: 'There is nothing at that address.' }),
  );
}
