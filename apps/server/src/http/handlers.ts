import type { AccessOf, BodyOf, ParamsOf, QueryOf, ReplyOf, Route } from '@poker/contract';
import type { Locale } from '@poker/words';
import type { Member } from '../auth/membership';
import type { Session } from '../auth/sessions';

interface Callers {
  public: unknown;
  signedIn: { session: Session };
  member: { session: Session; member: Member };
  helper: Callers['member'];
  staff: Callers['member'];
  owner: Callers['member'];
}

/** A request that has passed its endpoint's access check and schemas. */
export type Call<R extends Route> = ParamsOf<R> & {
  body: BodyOf<R>;
  query: QueryOf<R>;
  ip: string;
  locale: Locale;
} & Callers[AccessOf<R>];

export type Handlers = { [R in Route]?: (call: Call<R>) => Promise<ReplyOf<R>> };
