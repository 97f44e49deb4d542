import fastifyStatic from '@fastify/static';
import type { FastifyInstance } from 'fastify';
import { notFound } from '../refused';

const HASHED_FILE = /[-.]([0-9a-f]{32}|[0-9A-Z]{8})\./;

/** Serves the built web app. Any page address gets its one HTML file, and the app routes from there. */
export async function serveWebApp(app: FastifyInstance, webDir: string | undefined): Promise<void> {
  if (webDir) {
    await app.register(fastifyStatic, {
      root: webDir,
      preCompressed: true,
      cacheControl: false,
      setHeaders: (reply, path) =>
        void reply.header('cache-control', HASHED_FILE.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache'),
    });
  }
  app.setNotFoundHandler((request, reply) => {
    const isPage = request.method === 'GET' && !/^\/(api|hub|_expo|assets|tv-files)\b/.test(request.url);
    if (!webDir || !isPage) throw notFound('address');
    return reply.sendFile('index.html');
  });
}
