import type { IdentityProof, Provider } from '@poker/contract';
import { t } from '@poker/words';
import { Platform } from 'react-native';
import { api, beginSession, useApiQuery } from '../../data';
import { proveWithApple } from '../../device/apple-sign-in';
import type { ProviderAnswer } from './provider-request';
import { visitProvider } from './provider-visit';

// not-words: brands
export const PROVIDER_NAMES: Record<Provider, string> = { google: 'Google', microsoft: 'Microsoft', apple: 'Apple' };

const OFFERED: Provider[] = Platform.OS === 'ios' ? ['apple', 'google', 'microsoft'] : ['google', 'microsoft'];

export function useProviders(): { provider: Provider; isAvailable: boolean }[] {
  const available = useApiQuery('GET /auth/providers').data?.available;
  return OFFERED.map((provider) => ({ provider, isAvailable: available?.includes(provider) ?? true }));
}

/** Null if the person backs out, and in a browser, which leaves the page and returns to `ProviderDoneScreen`. */
export async function prove(provider: Provider): Promise<IdentityProof | null> {
  if (provider === 'apple') return proveWithApple();
  const answer = await visitProvider(provider);
  return answer && proofIn(answer);
}

/** Null if the person backed out. */
export function proofIn({ provider, code, error, verifier }: ProviderAnswer): IdentityProof | null {
  if (code) return { code, verifier };
  if (error === 'access_denied') return null;
  throw new Error(t('{name} sign-in did not work. Try again.', { name: PROVIDER_NAMES[provider] }));
}

export async function signInWith(proof: IdentityProof, invitation: string | undefined): Promise<void> {
  await beginSession((await api('POST /auth/identity', { body: { ...proof, invitation } })).token);
}
