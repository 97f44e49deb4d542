import { ACCESS_LEVELS, type Access, type Endpoint, endpoints, id, line, type Route, refusal } from '@poker/contract';
import { and, eq } from 'drizzle-orm';
import type { FastifyInstance, FastifyRequest, FastifySchema } from 'fastify';
import { z } from 'zod';
import { isScopeNoun, type Member, requireRole, type Scope } from '../auth/membership';
import { bearerToken, type Session } from '../auth/sessions';
import type { Db } from '../db/database';
import { players } from '../db/schema/clubs';
import { storageFailureOf } from '../db/storage-failure';
import { Refused, signedOut } from '../refused';
import type { Services } from '../services';
import { DailyAllowance } from './daily-allowance';
import type { Handlers } from './handlers';
import { localeOf } from './locale';

interface Caller {
  session?: Session;
  member?: Member;
}

type Params = Record<string, string>;
type AnyHandler = (call: object) => Promise<unknown>;

/** Serves every endpoint of the contract. One without a handler or an access level fails here, at start-up. */
export function addRoutes(app: FastifyInstance, services: Services, handlers: Handlers): void {
  const callers = new WeakMap<FastifyRequest, Caller>();
  const allowance = new DailyAllowance(services.config.quotaMultiplier);
  app.addHook('preHandler', (request) =>
    services.longWork.whole((clubId) => maySee(services.db, callers.get(request), clubId)),
  );
  for (const [route, endpoint] of Object.entries(endpoints) as [Route, Endpoint][]) {
    const [method = '', path = ''] = route.split(' ');
    const handle = handlers[route] as AnyHandler | undefined;
    if (!handle) throw new Error(`${route} has no handler`);
    const identify = accessCheck(services, path, endpoint.access);

    app.route<{ Params: Params }>({
      method,
      url: `/api${path}`,
      bodyLimit: endpoint.bodyLimit,
      schema: schemaOf(path, endpoint),
      // Before the body is read, so that outsiders learn nothing from validation and cost little.
      onRequest: async (request) => void callers.set(request, await identify(request)),
      async handler(request, reply) {
        const { params, body, query, ip, jsonBytes } = request;
        const caller = callers.get(request);
        if (caller?.session && jsonBytes > 0) allowance.spend(caller.session.userId, jsonBytes);
        try {
          const result = await handle({ ...params, body, query, ip, locale: localeOf(request), ...caller });
          return endpoint.reply ? result : reply.code(204).send();
        } catch (error) {
          // Its club, tournament or league may have been deleted under it, and then that is the answer.
          if (!(error instanceof Refused) && !storageFailureOf(error)) await identify(request);
          throw error;
        }
      },
    });
  }
}

/** Whoever is not signed in may hold a link to any club. */
async function maySee(db: Db, { session, member }: Caller = {}, clubId: string): Promise<boolean> {
  if (member) return member.clubId === clubId;
  return (
    !session || (await db.$count(players, and(eq(players.clubId, clubId), eq(players.userId, session.userId)))) > 0
  );
}

function accessCheck(
  { db, sessions }: Services,
  path: string,
  access: Access,
): (request: FastifyRequest) => Promise<Caller> {
  if (!ACCESS_LEVELS.includes(access)) throw new Error(`${path} declares no access level`);
  if (access === 'public') return async () => ({});
  const noun = access === 'signedIn' ? null : scopeNounOf(path);

  return async (request) => {
    const token = bearerToken(request.headers.authorization);
    const session = noun ? sessions.named(token) : await sessions.find(token);
    if (!session) throw signedOut();
    if (access === 'signedIn' || !noun) return { session };
    const scope = { noun, id: (request.params as Params)[`${noun}Id`] ?? '' };
    return { session, member: await requireRole(db, session, scope, access === 'member' ? 'player' : access) };
  };
}

function scopeNounOf(path: string): Scope['noun'] {
  const noun = path.match(/^\/(\w+)s\/:\1Id/)?.[1] ?? '';
  if (!isScopeNoun(noun)) throw new Error(`${path} needs a role, but names nothing that belongs to a club`);
  return noun;
}

function schemaOf(path: string, { summary, access, query, body, reply }: Endpoint): FastifySchema {
  const names = path.match(/(?<=:)\w+/g) ?? [];
  // not-words: the end of a name
  const params = names.map((name) => [name, name.endsWith('Id') ? id : line({ min: 1, max: 100 })]);
  return {
    summary,
    // not-words: the API’s description
    description: `Access: ${access}`,
    security: access === 'public' ? [] : [{ bearer: [] }],
    ...(names.length > 0 && { params: z.object(Object.fromEntries(params)) }),
    ...(query && { querystring: query }),
    ...(body && { body }),
    response: { ...(reply ? { 200: reply } : { 204: z.undefined() }), '4xx': refusal },
  };
}
