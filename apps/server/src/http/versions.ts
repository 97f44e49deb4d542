import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { API_VERSION, API_VERSION_HEADER, mismatchOf, WEB_BUILD_HEADER } from '@poker/rules';
import { describeMismatch } from '@poker/words';
import type { FastifyInstance } from 'fastify';
import type { Config } from '../config';
import { Refused } from '../refused';

/** Every reply says what this server is. A script need not say what it is, but an app that does must match. */
export function exchangeVersions(app: FastifyInstance, { webDir }: Config): void {
  const buildFile = webDir && join(webDir, 'build.txt');
  const headers = {
    [API_VERSION_HEADER]: API_VERSION,
    ...(buildFile && existsSync(buildFile) && { [WEB_BUILD_HEADER]: readFileSync(buildFile, 'utf8') }),
  };
  app.addHook('onRequest', (request, _reply, done) => {
    const mismatch = mismatchOf(Number(request.headers[API_VERSION_HEADER] ?? API_VERSION), API_VERSION);
    done(mismatch ? new Refused(426, mismatch, () => describeMismatch(mismatch)) : undefined);
  });
  app.addHook('onSend', (request, reply, payload, done) => {
    if (request.url.startsWith('/api/')) reply.headers(headers);
    done(null, payload);
  });
}
