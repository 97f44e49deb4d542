import { t } from '@poker/words';
import { createRemoteJWKSet, customFetch, jwtVerify } from 'jose';
import { sha256 } from '../../auth/codes';
import { throttle } from '../../auth/throttle';
import type { Services } from '../../services';
import { type Identity, unproven } from './identity';

export const APPLE_ISSUER = 'https://appleid.apple.com';
const ONCE = { most: 1, minutes: 24 * 60, message: () => t('That sign-in has been used. Try again.') };

type AppleProof = { appleToken: string; nonce: string; name?: string };

/** Null unless Apple sign-in is set up. The phone gives Apple the nonce's hash, and us the nonce. */
export function appleVerifier({
  config: { env },
  db,
  outside,
  log,
}: Services): ((proof: AppleProof) => Promise<Identity>) | null {
  const audience = env.APPLE_BUNDLE_ID;
  if (!audience) return null;
  const keys = createRemoteJWKSet(new URL('/auth/keys', env.APPLE_URL || APPLE_ISSUER), {
    [customFetch]: outside.fetch,
  });
  return async ({ appleToken, nonce, name = '' }) => {
    const checks = { issuer: APPLE_ISSUER, audience, algorithms: ['RS256'], requiredClaims: ['exp'] };
    const claims = await jwtVerify(appleToken, keys, checks).then(
      ({ payload }) => payload,
      (error: unknown) => log.warn({ err: error }, 'Could not confirm an Apple sign-in'),
    );
    if (!claims?.sub || claims.nonce !== sha256(nonce, 'hex')) throw unproven();
    await throttle(db, `apple ${nonce}`, ONCE);
    return { provider: 'apple', subject: claims.sub, name };
  };
}
