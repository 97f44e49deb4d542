import type { InputOf, RefusalBody, ReplyOf, Route } from '@poker/contract';
import { API_VERSION, API_VERSION_HEADER, type Mismatch, mismatchOf, WEB_BUILD_HEADER } from '@poker/rules';
import { currentLocale, describeMismatch, t } from '@poker/words';
import { ApiError } from './api-error';

const TIMEOUT_MS = 10_000;

export interface Answer {
  serverMs: number;
  sentAtMs: number;
  receivedAtMs: number;
  /** Which side must update before they can work together. */
  mismatch: Mismatch | null;
  webBuild: string | null;
}

export interface ApiOptions {
  serverUrl: () => string;
  token?: () => string | null;
  /** Called for every reply from our server, refusals included. */
  onAnswer?: (answer: Answer) => void;
  onNoAnswer?: () => void;
  onSessionEnded?: (token: string) => void;
  timeoutMs?: number;
}

export type InputArgs<R extends Route> =
  Record<never, never> extends InputOf<R> ? [input?: InputOf<R>] : [input: InputOf<R>];

/** `api('GET /clubs/:clubId', { clubId })`. Throws an `ApiError`. */
export type Api = <R extends Route>(route: R, ...input: InputArgs<R>) => Promise<ReplyOf<R>>;

type AnyInput = Record<string, unknown> & { query?: Record<string, unknown>; body?: unknown };

export function createApi(options: ApiOptions): Api {
  return async <R extends Route>(route: R, ...[input]: InputArgs<R>): Promise<ReplyOf<R>> => {
    const token = options.token?.() ?? null;
    const { status, content } = await exchange(options, route, (input ?? {}) as AnyInput, token);
    if (status < 400) return content as ReplyOf<R>;
    const error = new ApiError(status, content as RefusalBody);
    if (token && error.code === 'signed-out') options.onSessionEnded?.(token);
    throw error;
  };
}

async function exchange(
  options: ApiOptions,
  route: Route,
  input: AnyInput,
  token: string | null,
): Promise<{ status: number; content: unknown }> {
  const [method, template = ''] = route.split(' ');
  const { body } = input;
  const isBytes = body instanceof Uint8Array;
  const timeout = new AbortController();
  const timer = setTimeout(() => timeout.abort(), options.timeoutMs ?? TIMEOUT_MS);
  const sentAtMs = Date.now();
  try {
    const response = await fetch(`${options.serverUrl()}/api${pathOf(template, input)}`, {
      method,
      signal: timeout.signal,
      headers: {
        'accept-language': currentLocale(),
        [API_VERSION_HEADER]: String(API_VERSION),
        ...(token && { authorization: `Bearer ${token}` }),
        ...(body !== undefined && { 'content-type': isBytes ? 'application/octet-stream' : 'application/json' }),
      },
      body: isBytes ? (body as Uint8Array<ArrayBuffer>) : JSON.stringify(body),
    });
    const receivedAtMs = Date.now();
    const serverMs = Number(response.headers.get('x-server-time'));
    // A Wi-Fi sign-in page or a proxy's error page is no answer from our server.
    if (!serverMs) throw new Error('Not our server');
    const content: unknown = response.status === 204 ? undefined : await response.json();
    // The first version did not say which it was.
    const mismatch = mismatchOf(API_VERSION, Number(response.headers.get(API_VERSION_HEADER) ?? 1));
    const webBuild = response.headers.get(WEB_BUILD_HEADER);
    options.onAnswer?.({ serverMs, sentAtMs, receivedAtMs, mismatch, webBuild });
    if (mismatch) return { status: 426, content: { code: mismatch, message: describeMismatch(mismatch) } };
    return { status: response.status, content };
  } catch {
    options.onNoAnswer?.();
    throw new ApiError(0, timeout.signal.aborted ? timedOut() : unreachable());
  } finally {
    clearTimeout(timer);
  }
}

const timedOut = (): RefusalBody => ({ code: 'timeout', message: t('The server took too long to answer. Try again.') });
const unreachable = (): RefusalBody => ({
  code: 'unreachable',
  message: t('Can’t reach the server. Check your connection and try again.'),
});

function pathOf(template: string, input: AnyInput): string {
  const path = template.replace(/:(\w+)/g, (_, name: string) => encodeURIComponent(String(input[name])));
  const query = Object.entries(input.query ?? {})
    .filter(([, value]) => value !== undefined && value !== null)
    .map(([name, value]) => `${name}=${encodeURIComponent(String(value))}`);
  return query.length > 0 ? `${path}?${query.join('&')}` : path;
}
