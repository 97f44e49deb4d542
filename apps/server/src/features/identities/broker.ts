import { t } from '@poker/words';
import { and, eq, gt, lt } from 'drizzle-orm';
import * as oidc from 'openid-client';
import { z } from 'zod';
import { newLinkCode, sha256 } from '../../auth/codes';
import { inMinutes } from '../../auth/throttle';
import { signInCodes, signInFlows } from '../../db/schema/identities';
import { invalid, notFound } from '../../refused';
import type { Services } from '../../services';
import { type Identity, unproven } from './identity';
import { type Brokered, brokeredProviders } from './providers';

const PHONE_ADDRESS = 'pokercompanion://auth/done';

const startQuery = z.object({
  redirect_uri: z.string(),
  state: z.string().regex(/^[\w.~-]{1,200}$/),
  code_challenge: z.string().regex(/^[\w-]{43}$/),
});

type Result = { code: string } | { error: 'access_denied' | 'server_error' };

const answer = (appAddress: string, state: string, result: Result): string =>
  `${appAddress}?${new URLSearchParams({ ...result, state })}`;

/**
 * The server runs the provider's code flow, then sends the app a code of its own, which is good
 * once, for a minute, and only with the verifier of the app that began the flow.
 */
export class Broker {
  readonly providers: ReturnType<typeof brokeredProviders>;

  constructor(private readonly services: Services) {
    this.providers = brokeredProviders(services);
  }

  /** Returns where to send the browser: to the provider, or back to the app if the provider is down. */
  async start(provider: string, query: unknown): Promise<string> {
    const { db, config, log } = this.services;
    const app = startQuery.safeParse(query).data;
    if (!app || ![PHONE_ADDRESS, `${config.publicUrl}/auth/done`].includes(app.redirect_uri))
      throw invalid(() => t('Sign-in must begin in the app, at the server’s public address.'));
    const client = await this.clientOf(provider).catch((error: unknown) =>
      log.warn({ provider, err: error }, 'Could not reach a sign-in provider'),
    );
    if (!client) return answer(app.redirect_uri, app.state, { error: 'server_error' });
    const flow = { state: oidc.randomState(), nonce: oidc.randomNonce(), verifier: oidc.randomPKCECodeVerifier() };
    await db.delete(signInFlows).where(lt(signInFlows.expiresAt, new Date()));
    await db.insert(signInFlows).values({
      ...flow,
      provider: provider as Brokered,
      appAddress: app.redirect_uri,
      appState: app.state,
      appChallenge: app.code_challenge,
      expiresAt: inMinutes(10),
    });
    return oidc.buildAuthorizationUrl(client, {
      redirect_uri: `${config.publicUrl}/oauth/${provider}/callback`,
      // not-words: OpenID’s scopes
      scope: 'openid profile',
      prompt: 'select_account',
      state: flow.state,
      nonce: flow.nonce,
      code_challenge: sha256(flow.verifier),
      code_challenge_method: 'S256',
    }).href;
  }

  /** Returns the app's address to send the browser back to, with a code or an error. */
  async finish(provider: string, pathAndQuery: string): Promise<string> {
    const { db, config, log } = this.services;
    const url = new URL(pathAndQuery, config.publicUrl);
    const state = (url.searchParams.get('state') ?? '').replace(/[^\w-]/g, '');
    const [flow] = await db
      .delete(signInFlows)
      .where(and(eq(signInFlows.state, state), gt(signInFlows.expiresAt, new Date())))
      .returning();
    if (flow?.provider !== provider) throw unproven();
    const back = (result: Result): string => answer(flow.appAddress, flow.appState, result);
    if (url.searchParams.get('error') === 'access_denied') return back({ error: 'access_denied' });

    try {
      const checks = { pkceCodeVerifier: flow.verifier, expectedState: flow.state, expectedNonce: flow.nonce };
      const claims = (await oidc.authorizationCodeGrant(await this.clientOf(provider), url, checks)).claims();
      if (!claims) throw new Error('No ID token');
      const code = newLinkCode();
      const subject = provider === 'microsoft' ? `${z.guid().parse(claims.tid)} ${claims.sub}` : claims.sub;
      await db.delete(signInCodes).where(lt(signInCodes.expiresAt, new Date()));
      await db.insert(signInCodes).values({
        codeHash: sha256(code),
        provider: flow.provider,
        subject,
        name: String(claims.name ?? ''),
        appChallenge: flow.appChallenge,
        expiresAt: inMinutes(1),
      });
      return back({ code });
    } catch (error) {
      log.warn({ provider, err: error }, 'A provider’s answer was refused');
      return back({ error: 'server_error' });
    }
  }

  async redeem(code: string, verifier: string): Promise<Identity> {
    const [issued] = await this.services.db
      .delete(signInCodes)
      .where(eq(signInCodes.codeHash, sha256(code)))
      .returning();
    if (!issued || issued.expiresAt < new Date() || issued.appChallenge !== sha256(verifier)) throw unproven();
    return issued;
  }

  private clientOf(provider: string): Promise<oidc.Configuration> {
    const discover = this.providers.get(provider);
    if (!discover) throw notFound('sign-in provider');
    return discover();
  }
}
