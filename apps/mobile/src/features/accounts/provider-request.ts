import type { Provider } from '@poker/contract';
import { type AuthDiscoveryDocument, AuthRequest, makeRedirectUri } from 'expo-auth-session';
import { linkTo } from '../../data';

/** What the server sent the app after a visit to a provider: a code or an error. */
export interface ProviderAnswer {
  provider: Provider;
  verifier: string;
  code?: string;
  error?: string;
}

export const newRequest = (): AuthRequest =>
  new AuthRequest({
    clientId: 'app',
    redirectUri: makeRedirectUri({ path: 'auth/done', native: 'pokercompanion://auth/done' }),
  });

/** Our server, which deals with the provider. */
export const brokerOf = (provider: Provider): AuthDiscoveryDocument => ({
  authorizationEndpoint: linkTo(`/oauth/${provider}/start`),
});
