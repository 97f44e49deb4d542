import fastifyRateLimit, { normalizeIP } from '@fastify/rate-limit';
import { type Endpoint, endpoints, type Route } from '@poker/contract';
import { t } from '@poker/words';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import type { Config } from '../config';
import { Refused } from '../refused';

interface Rate {
  perMinute: number;
  by: 'address' | 'session';
  /** It guards nothing but the server's time, so it rises with the quotas. */
  isCeiling?: boolean;
}

/** A whole venue shares one address, so whatever a night depends on is counted by session. */
export const RATES = {
  signedIn: { perMinute: 20_000, by: 'session', isCeiling: true },
  anonymous: { perMinute: 60_000, by: 'address', isCeiling: true },
  signingIn: { perMinute: 1_500, by: 'address' },
  passes: { perMinute: 1_200, by: 'session' },
  costly: { perMinute: 600, by: 'session' },
} satisfies Record<string, Rate>;

type Kind = keyof typeof RATES;

const KIND_OF: Partial<Record<Route | `GET /oauth/${string}`, Kind>> = {
  'POST /auth/sign-up': 'signingIn',
  'POST /auth/sign-in': 'signingIn',
  'POST /auth/identity': 'signingIn',
  'POST /auth/forgot-password': 'signingIn',
  'POST /auth/reset-password': 'signingIn',
  'POST /auth/reset-password/check': 'signingIn',
  'POST /auth/invitation/check': 'signingIn',
  'POST /auth/end-session': 'signingIn',
  'GET /oauth/:provider/start': 'signingIn',
  'GET /oauth/:provider/callback': 'signingIn',
  'POST /clubs/:clubId/scans': 'passes',
  'POST /tournaments/:tournamentId/scans': 'passes',
  'POST /clubs/:clubId/players': 'passes',
  'POST /me/invitations': 'passes',
  'POST /files/structure': 'costly',
  'POST /files/payouts': 'costly',
  'POST /files/results': 'costly',
  'POST /clubs/:clubId/imports': 'costly',
  'POST /clubs/:clubId/import-preview': 'costly',
  'GET /clubs/:clubId/results-export': 'costly',
  'GET /me/data': 'costly',
  'PUT /me/password': 'costly',
  'PUT /me/email': 'costly',
  'POST /clubs': 'costly',
  'POST /clubs/:clubId/tournaments': 'costly',
  'POST /me/quick-games': 'costly',
};

const SIGNATURE_LENGTH = 43;

/** Counted in memory, before the database is asked anything. Loopback counts too, as a proxy need not show itself. */
export async function limitRates(app: FastifyInstance, { quotaMultiplier = 1 }: Config): Promise<void> {
  await app.register(fastifyRateLimit, { global: false });
  const counterFor = ({ perMinute, by, isCeiling }: Rate): ReturnType<FastifyInstance['createRateLimit']> =>
    app.createRateLimit({
      max: isCeiling ? Math.round(perMinute * Math.max(1, quotaMultiplier)) : perMinute,
      timeWindow: 60_000,
      keyGenerator: ({ headers, ip }) =>
        (by === 'session' && headers.authorization?.slice(-SIGNATURE_LENGTH)) || normalizeIP(ip),
    });
  const counters = new Map(Object.entries(RATES).map(([kind, rate]) => [kind, counterFor(rate)]));

  app.addHook('onRequest', async (request, reply) => {
    const count = await counters.get(kindOf(request))?.(request);
    if (!count || count.isAllowed || !count.isExceeded) return;
    reply.header('retry-after', count.ttlInSeconds);
    throw new Refused(429, 'too-fast', () => t('That is too many requests. Wait a minute, and try again.'));
  });
}

function kindOf({ method, routeOptions }: FastifyRequest): Kind {
  const route = `${method === 'HEAD' ? 'GET' : method} ${routeOptions.url?.replace(/^\/api/, '')}` as Route;
  const access = (endpoints[route] as Endpoint | undefined)?.access ?? 'public';
  return KIND_OF[route] ?? (access === 'public' ? 'anonymous' : 'signedIn');
}
