import { inLocale, localeAmong } from '@poker/words';
import { z } from 'zod';
import { type Config, StartupError } from '../../config';
import type { Feature } from '../../feature';
import { localeOf } from '../../http/locale';
import { toHtml } from './html';
import { contactPage, privacyPage, termsPage } from './pages';

/**
 * Serves `/privacy`, `/terms` and `/contact`: each leads to the operator's own page, or else is ours. The app asks with
 * `?language=`, since its reader may have chosen one that the browser does not know of.
 */
export const policiesFeature: Feature = ({ config }) => {
  const email = config.env.CONTACT_EMAIL || undefined;
  if (email && !z.email().safeParse(email).success)
    throw new StartupError(`CONTACT_EMAIL must be an email address, not "${email}".`);
  const policies = [
    { path: '/privacy', ownUrl: readUrl(config, 'PRIVACY_URL'), page: () => privacyPage(config) },
    { path: '/terms', ownUrl: readUrl(config, 'TERMS_URL'), page: termsPage },
    { path: '/contact', ownUrl: readUrl(config, 'CONTACT_URL'), page: () => contactPage(email) },
  ];
  return {
    handlers: {},
    extend(app) {
      for (const { path, ownUrl, page } of policies)
        app.get<{ Querystring: { language?: string } }>(path, { schema: { hide: true } }, (request, reply) =>
          ownUrl
            ? reply.redirect(ownUrl)
            : reply
                .type('text/html; charset=utf-8')
                .header('vary', 'accept-language')
                .send(
                  inLocale(localeAmong([request.query.language ?? ''].flat()) ?? localeOf(request), () =>
                    toHtml(page()),
                  ),
                ),
        );
    },
  };
};

function readUrl({ env }: Config, setting: string): string | undefined {
  const text = env[setting];
  if (!text) return undefined;
  if (/^https?:\/\//.test(text) && URL.canParse(text)) return new URL(text).href;
  throw new StartupError(`${setting} must be an address such as https://example.com/page, not "${text}".`);
}
