import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import type { PageStart } from '@poker/contract';
import { inLocale, isLanguage, LANGUAGES, type Language, languageOf } from '@poker/words';
import escapeHtml from 'escape-html';
import type { FastifyInstance } from 'fastify';
import type { Config } from '../config';
import { Refused } from '../refused';
import { localeOf } from './locale';
import { addressForLinks } from './network';

// not-words: stricter than the app's, and in terms that an old browser knows
const POLICY =
  "default-src 'self'; style-src 'unsafe-inline'; connect-src 'self' ws: wss:; base-uri 'none'; frame-ancestors 'none'";

/** What a page is to show, by the code in its address. Null for one that finds out for itself. */
type Loader<Reply> = ((code: string) => Promise<Reply>) | null;

/** What a chat shows when the address is pasted into it. `picture` is a path. */
interface Preview {
  title: string;
  description: string;
  picture: string;
}

/** Serves the pages of `apps/tv`, each with its first reply written in, so that one request shows the clock. */
export function servePages<Reply extends { language: Language }>(
  app: FastifyInstance,
  config: Config,
  loaders: Record<string, Loader<Reply>>,
  previewOf?: (reply: Reply) => Preview,
): void {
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
      const origin = config.publicUrl ?? `${request.protocol}://${request.host}`;
      const tags =
        first && previewOf
          ? tagsOf(
              inLocale(language, () => previewOf(first)),
              origin,
            )
          : '';
      return pages.get(language)?.replace(/<!--preview-->|%START%/g, (slot) => (slot === '%START%' ? json : tags));
    });
  }
}

// not-words: markup
function tagsOf({ title, description, picture }: Preview, origin: string): string {
  return Object.entries({ type: 'website', title, description, image: origin + picture })
    .map(([name, content]) => `<meta property="og:${name}" content="${escapeHtml(content)}">`)
    .join('');
}

function nullIfRefused(error: unknown): null {
  if (error instanceof Refused) return null;
  throw error;
}
