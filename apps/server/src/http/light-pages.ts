import { existsSync, readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join, resolve } from 'node:path';
import type { PageStart } from '@poker/contract';
import type { Room } from '@poker/rules';
import { inLocale, isLanguage, LANGUAGES, type Language, languageOf } from '@poker/words';
import type { DisplayView } from '@poker/words/display';
import escapeHtml from 'escape-html';
import type { FastifyInstance } from 'fastify';
import type { Config } from '../config';
import { Refused } from '../refused';
import { localeOf } from './locale';
import { addressForLinks } from './network';

// not-words: stricter than the app's, and in terms that an old browser knows
const POLICY =
  "default-src 'self'; style-src 'unsafe-inline'; connect-src 'self' ws: wss:; base-uri 'none'; frame-ancestors 'none'";

/** What a chat shows when the address is pasted into it. `picture` is a path. */
interface Preview {
  title: string;
  description: string;
  picture: string;
}

interface LightPage<Reply> {
  /** What it is to show, by the code in its address. Without this, the page finds out for itself. */
  load?: (code: string) => Promise<Reply>;
  previewOf?: (reply: Reply) => Preview;
  /** With this, it arrives already drawn. */
  displayOf?: (reply: Reply) => [DisplayView, Room];
}

/** Built from `apps/tv/src/first-frame.tsx`. */
interface FirstFrame {
  drawPage: (page: string, view: DisplayView, room: Room) => string;
}

/** Serves the pages of `apps/tv`, each with its first reply written in. */
export function servePages<Reply extends { language: Language }>(
  app: FastifyInstance,
  config: Config,
  pages: Record<string, LightPage<Reply>>,
): void {
  const folder = config.webDir && resolve(config.webDir, 'tv-files');
  if (!folder || !existsSync(folder)) return;
  const blanks = new Map(
    Object.keys(LANGUAGES).map((name) => [name, readFileSync(join(folder, `${name}.html`), 'utf8')]),
  );
  const { drawPage } = createRequire(import.meta.url)(join(folder, 'first-frame.cjs')) as FirstFrame;

  type Asked = { Params: { code?: string }; Querystring: { language?: string } };
  for (const [path, { load, previewOf, displayOf }] of Object.entries(pages)) {
    app.get<Asked>(path, { schema: { hide: true } }, async (request, reply) => {
      // The page then asks for itself, and shows the refusal in its own way.
      const first = (await load?.(request.params.code ?? '').catch(nullIfRefused)) ?? null;
      const [wanted, own] = [String(request.query.language), localeOf(request)];
      const language = first?.language ?? (isLanguage(wanted) ? wanted : languageOf(own));
      const start: PageStart = { serverMs: Date.now(), address: addressForLinks(config, request.ip), reply: first };
      const origin = config.publicUrl ?? `${request.protocol}://${request.host}`;
      reply
        .type('text/html; charset=utf-8')
        .headers({ 'cache-control': 'no-store', 'content-security-policy': POLICY });
      return inLocale(languageOf(own) === language ? own : language, () => {
        const json = JSON.stringify(start).replaceAll('<', '\\u003c');
        const tags = first && previewOf ? tagsOf(previewOf(first), origin) : '';
        const page = (blanks.get(language) ?? '').replace(/<!--preview-->|%START%/g, (slot) =>
          slot === '%START%' ? json : tags,
        );
        return first && displayOf ? drawPage(page, ...displayOf(first)) : page;
      });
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
