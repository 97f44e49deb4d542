import type { IdentityProof, Provider } from '@poker/contract';
import { requireRecentSignIn } from '../../auth/recent-sign-in';
import type { Feature } from '../../feature';
import { notFound } from '../../refused';
import { appleVerifier } from './apple';
import { startAppleGrants } from './apple-grants';
import { Broker } from './broker';
import { type Identity, link, listLinked, unlink, userFor } from './identity';

export const identitiesFeature: Feature = async (services) => {
  const { config, db, sessions } = services;
  const broker = new Broker(services);
  const verifyApple = appleVerifier(services);
  const appleGrants = await startAppleGrants(services);
  const available = [...broker.providers.keys(), ...(verifyApple ? ['apple'] : [])] as Provider[];

  function identityOf(proof: IdentityProof): Promise<Identity> {
    if ('code' in proof) return broker.redeem(proof.code, proof.verifier);
    if (!verifyApple) throw notFound('sign-in provider');
    return verifyApple(proof);
  }

  /** `save` stores the identity, which Apple's grant then points at. */
  async function accept<Saved>(proof: IdentityProof, save: (identity: Identity) => Promise<Saved>): Promise<Saved> {
    const identity = await identityOf(proof);
    const saved = await save(identity);
    if ('appleToken' in proof && proof.appleCode) appleGrants?.keep(identity.subject, proof.appleCode);
    return saved;
  }

  return {
    stop: appleGrants?.stop,
    extend(app) {
      if (broker.providers.size === 0) return;
      type Request = { Params: { provider: string } };
      const hidden = { schema: { hide: true } };
      app.get<Request>('/oauth/:provider/start', hidden, async ({ params, query }, reply) =>
        reply.redirect(await broker.start(params.provider, query)),
      );
      app.get<Request>('/oauth/:provider/callback', hidden, async ({ params, url }, reply) =>
        reply.redirect(await broker.finish(params.provider, url)),
      );
    },
    handlers: {
      'GET /auth/providers': async () => ({ available }),
      'POST /auth/identity': async ({ body, locale }) =>
        sessions.begin(db, await accept(body, (identity) => userFor(db, config, identity, locale, body.invitation))),
      'GET /me/identities': async ({ session }) => ({ linked: await listLinked(db, session.userId) }),
      async 'POST /me/identities'({ session, body }) {
        await requireRecentSignIn(db, session);
        await accept(body, (identity) => link(db, session.userId, identity));
      },
      async 'DELETE /me/identities/:provider'({ session, provider }) {
        await requireRecentSignIn(db, session);
        await unlink(db, session.userId, provider);
      },
    },
  };
};
