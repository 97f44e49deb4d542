import fastifyCompress from '@fastify/compress';
import fastifyCors from '@fastify/cors';
import fastifySwagger from '@fastify/swagger';
import { API_VERSION_HEADER, REQUEST_LIMITS } from '@poker/rules';
import Fastify, { type FastifyInstance, LogController } from 'fastify';
import { jsonSchemaTransform } from 'fastify-type-provider-zod';
import { loadCatalogues } from '../catalogues';
import type { Config } from '../config';
import { LOG_SERIALIZERS } from '../log';
import { replyToError, replyToUnreadable } from './errors';
import { addSecurityHeaders } from './headers';
import { parseJsonBodies } from './json-body';
import { limitRates } from './rate-limits';
import { serializerCompiler } from './serializer';
import { validatorCompiler } from './validation';
import { exchangeVersions } from './versions';

export async function createApp(config: Config): Promise<FastifyInstance> {
  loadCatalogues();
  const app = Fastify({
    logger: { level: config.logLevel, serializers: LOG_SERIALIZERS, stream: config.logStream },
    bodyLimit: REQUEST_LIMITS.bytes,
    requestTimeout: REQUEST_LIMITS.seconds * 1000,
    frameworkErrors: replyToError,
    clientErrorHandler: replyToUnreadable,
    logController: new LogController({ disableRequestLogging: true }),
    forceCloseConnections: true,
    trustProxy: config.trustProxy ?? false,
  });
  app.setValidatorCompiler(validatorCompiler);
  app.setSerializerCompiler(serializerCompiler);
  app.setErrorHandler(replyToError);
  parseJsonBodies(app);
  addSecurityHeaders(app, config);

  // Devices set their clocks by this header, and know by it that the answer is ours.
  app.addHook('onSend', (request, reply, payload, done) => {
    if (request.url.startsWith('/api/')) reply.headers({ 'x-server-time': Date.now(), 'cache-control': 'no-store' });
    done(null, payload);
  });

  // Any origin may call, because a session is a bearer token and never a cookie.
  await app.register(fastifyCors, {
    methods: ['GET', 'POST', 'PUT', 'PATCH', 'DELETE'],
    exposedHeaders: ['x-server-time', 'retry-after', API_VERSION_HEADER],
    maxAge: 86_400,
  });
  exchangeVersions(app, config);
  // A long list shrinks to a fifth, which counts on bad Wi-Fi. In one call, since a stream each would fill memory in a rush.
  await app.register(fastifyCompress, {
    globalDecompression: false,
    encodings: ['gzip'],
    zlibOptions: { level: 1 },
    threshold: 4096,
    syncThreshold: 1024 * 1024,
  });
  await limitRates(app, config);
  await app.register(fastifySwagger, {
    openapi: {
      openapi: '3.1.0',
      // not-words: the API’s description
      info: { title: 'Poker Tournament Companion', version: '1' },
      components: { securitySchemes: { bearer: { type: 'http', scheme: 'bearer' } } },
    },
    transform: jsonSchemaTransform,
  });
  app.get('/api/openapi.json', { schema: { hide: true } }, async () => app.swagger());
  return app;
}
