import type { Provider } from '@poker/contract';
import { brokerOf, newRequest, type ProviderAnswer } from './provider-request';

export interface Homecoming extends ProviderAnswer {
  /** Who was signed in at leaving. */
  userId: string | null;
  /** The address in the app that they left. */
  from: string;
}

/** Opens the system's browser over the app. Null if it is closed. */
export async function visitProvider(provider: Provider): Promise<ProviderAnswer | null> {
  const request = newRequest();
  const result = await request.promptAsync(brokerOf(provider));
  const verifier = request.codeVerifier ?? '';
  if (result.type === 'success') return { provider, verifier, code: result.params.code };
  return result.type === 'error' ? { provider, verifier, error: result.params.error } : null;
}

/** A phone's app never left, and has its answer from `visitProvider`. */
export const takeHomecoming = (): Homecoming | null => null;
