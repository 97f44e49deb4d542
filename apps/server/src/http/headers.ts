import { createHash } from 'node:crypto';
import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import type { FastifyInstance } from 'fastify';
import helmet from 'helmet';
import type { Config } from '../config';

type Directives = Record<string, string[]>;

const NOTHING: Directives = { defaultSrc: ["'none'"], frameAncestors: ["'none'"] };

// There is no upgrade-insecure-requests, since a laptop at the venue serves plain HTTP.
const pagePolicy = (inlineScripts: string[]): Directives => ({
  defaultSrc: ["'self'"],
  // The QR reader is WebAssembly.
  scriptSrc: ["'self'", "'wasm-unsafe-eval'", ...inlineScripts],
  // react-native-web writes its styles as it runs.
  styleSrc: ["'self'", "'unsafe-inline'"],
  imgSrc: ["'self'", 'data:', 'blob:'],
  mediaSrc: ["'self'", 'data:', 'blob:'],
  // A build may be pointed at another server, by EXPO_PUBLIC_SERVER_URL.
  connectSrc: ['http:', 'https:', 'ws:', 'wss:'],
  objectSrc: ["'none'"],
  baseUri: ["'none'"],
  formAction: ["'self'"],
  frameAncestors: ["'none'"],
});

export function addSecurityHeaders(app: FastifyInstance, { publicUrl, webDir }: Config): void {
  const isHttps = publicUrl?.startsWith('https:') ?? false;
  const headersWith = (directives: Directives): ReturnType<typeof helmet> =>
    helmet({
      contentSecurityPolicy: { useDefaults: false, directives },
      strictTransportSecurity: isHttps && { includeSubDomains: false },
      xFrameOptions: { action: 'deny' },
      // Over plain HTTP a browser ignores it, and complains.
      crossOriginOpenerPolicy: isHttps,
      // These do nothing for us in a current browser, and every reply would carry them.
      originAgentCluster: false,
      xDnsPrefetchControl: false,
      xDownloadOptions: false,
      xPermittedCrossDomainPolicies: false,
      xXssProtection: false,
    });
  const forData = headersWith(NOTHING);
  const forPages = headersWith(pagePolicy(inlineScriptHashes(webDir)));
  app.addHook('onRequest', ({ raw, url }, reply, done) =>
    (url.startsWith('/api/') ? forData : forPages)(raw, reply.raw, () => done()),
  );
}

function inlineScriptHashes(webDir: string | undefined): string[] {
  const page = webDir && join(webDir, 'index.html');
  if (!page || !existsSync(page)) return [];
  // A browser hashes a script as it has parsed it, with plain line ends.
  const html = readFileSync(page, 'utf8').replace(/\r\n?/g, '\n');
  return [...html.matchAll(/<script[^>]*>(.*?)<\/script>/gs)].flatMap(([, source]) =>
    source ? [`'sha256-${createHash('sha256').update(source).digest('base64')}'`] : [],
  );
}
