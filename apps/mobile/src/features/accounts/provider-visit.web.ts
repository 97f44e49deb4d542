import type { Provider } from '@poker/contract';
import { useSession } from '../../data';
import { brokerOf, newRequest } from './provider-request';
import type { Homecoming } from './provider-visit';

const VISIT_KEY = 'poker.providerVisit';

type Visit = Omit<Homecoming, 'code' | 'error'> & { state: string };

/** The whole page goes, since Microsoft's Cross-Origin-Opener-Policy would cut a pop-up off from us. */
export async function visitProvider(provider: Provider): Promise<null> {
  const request = newRequest();
  const address = await request.makeAuthUrlAsync(brokerOf(provider));
  const { state, codeVerifier: verifier = '' } = request;
  const { userId } = useSession.getState();
  const visit: Visit = { provider, state, verifier, userId, from: location.pathname + location.search };
  sessionStorage.setItem(VISIT_KEY, JSON.stringify(visit));
  location.assign(address);
  return null;
}

/** The answer in this page's address, once, and only to a visit that this tab began. */
export function takeHomecoming(): Homecoming | null {
  const visit = JSON.parse(sessionStorage.getItem(VISIT_KEY) ?? 'null') as Visit | null;
  if (!visit) return null;
  sessionStorage.removeItem(VISIT_KEY);
  const { state, code, error } = Object.fromEntries(new URLSearchParams(location.search));
  return state === visit.state ? { ...visit, code, error } : visit;
}
