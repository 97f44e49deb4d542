import * as oidc from 'openid-client';
import { StartupError } from '../../config';
import type { Services } from '../../services';

const ISSUERS = { google: 'https://accounts.google.com', microsoft: 'https://login.microsoftonline.com/common/v2.0' };

export type Brokered = keyof typeof ISSUERS;

/** The providers that are set up, each with a function that discovers its endpoints and keys. */
export function brokeredProviders({
  config: { env, publicUrl },
  outside,
}: Services): Map<string, () => Promise<oidc.Configuration>> {
  const providers = new Map<string, () => Promise<oidc.Configuration>>();
  for (const [name, issuer] of Object.entries(ISSUERS)) {
    const [clientId, secret, standIn] = ['CLIENT_ID', 'CLIENT_SECRET', 'URL'].map(
      (part) => env[`${name.toUpperCase()}_${part}`],
    );
    if (!clientId) continue;
    if (!secret || !publicUrl)
      throw new StartupError(
        `${name.toUpperCase()}_CLIENT_ID needs ${name.toUpperCase()}_CLIENT_SECRET and PUBLIC_URL.`,
      );

    // The library knows Microsoft's issuer per tenant by its real address, so a stand-in is swapped in only to fetch.
    const { origin } = new URL(issuer);
    const options: oidc.DiscoveryRequestOptions = {
      [oidc.customFetch]: (url, init) => outside.fetch(url.replace(origin, standIn || origin), init as RequestInit),
      execute: [oidc.enableNonRepudiationChecks, ...(standIn ? [oidc.allowInsecureRequests] : [])],
    };
    let discovered: oidc.Configuration | undefined;
    providers.set(name, async () => {
      discovered ??= await oidc.discovery(new URL(issuer), clientId, secret, undefined, options);
      return discovered;
    });
  }
  return providers;
}
