import type { IncomingHttpHeaders } from 'node:http';
import { type Locale, localeAmong } from '@poker/words';
import Negotiator from 'negotiator';

/** The best shipped language in `Accept-Language`. A reply that may be cached, and uses it, needs `Vary`. */
export const localeOf = ({ headers }: { headers: IncomingHttpHeaders }): Locale =>
  localeAmong(new Negotiator({ headers }).languages()) ?? 'en';
