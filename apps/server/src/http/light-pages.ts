import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import type { PageStart } from '@poker/contract';
import { isLanguage, LANGUAGES, type Language, languageOf } from '@poker/words';
import type { FastifyInstance } from 'fastify';
import type { Config } from '../config';
import { Refused } from '../refused';
import { localeOf } from './locale';
import { addressForLinks } from './network';

// not-words: stricter than the app's, and in terms that an old browser knows
const POLICY =
  "default-src 'self'; style-src 'unsafe-inline'; connect-src 'self' ws: wss:; base-uri 'none'; frame-ancestors 'none'";

/** What a page is to show, by the code in its address. Null for one that finds out for itself. */
type Loader = ((code: string) => Promise<{ language: Language }>) | null;

/** Serves the pages of `apps/tv`, each with its first reply written in, so that one request shows the clock. */
export function servePages(app: FastifyInstance, config: Config, loaders: Record<string, Loader>): void {
  const folder = config.webDir && join(config.webDir, 'tv-files');
  if (!folder || !existsSync(folder)) return;
  const pages = new Map(
    Object.keys(LANGUAGES).map((name) => [name, readFileSync(join(folder, `${name}.html`), 'utf8')]),
  );

  type Asked = { Params: { code?: string }; Querystring: { language?: string } };
  for (const [path, load] of Object.entries(loaders)) {
    app.get<Asked>(path, { schema: { hide: true } }, async (request, reply) => {
      // The page then asks for itself, and shows the refusal in its own way.
      const first = (await load?.(request.params.code ?? '').catch(nullIfRefused)) ?? null;
      const wanted = String(request.query.language);
      const language = first?.language ?? (isLanguage(wanted) ? wanted : languageOf(localeOf(request)));
      const start: PageStart = { serverMs: Date.now(), address: addressForLinks(config, request.ip), reply: first };
      const json = JSON.stringify(start).replaceAll('<', '\\u003c');
      reply
        .type('text/html; charset=utf-8')
        .header('cache-control', 'no-store')
        .header('content-security-policy', POLICY);
      return pages.get(language)?.replace('%START%', () => json);
    });
  }
}

function nullIfRefused(error: unknown): null {
  if (error instanceof Refused) return null;
  throw error;
}
