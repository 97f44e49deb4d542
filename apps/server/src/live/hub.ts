import type { Group, LiveEvent } from '@poker/contract';
import { inLocale, t, type Words } from '@poker/words';
import { isSignedIn } from '../auth/membership';
import { invalid, notFound, Refused, signedOut } from '../refused';
import type { Services } from '../services';
import type { GroupGuards } from './access';
import { type Announcement, LIVE_CHANNEL } from './announce';
import type { Connection } from './connection';
import { frame } from './frame';
import { HUB_LIMITS } from './limits';
import {
  CLOSE,
  clientMessage,
  completion,
  decode,
  eventMessage,
  handshake,
  handshakeReply,
  type Invocation,
  PING,
  STREAM_INVOCATION,
} from './protocol';
import { CHANGES_CHANNEL, type Change, spreadMs, staleEvent } from './staleness/changes';
import { ACCESS_TOPICS } from './staleness/topics';

const ROUND_MS = 500;
/** Every 4 s, so that a client can call a connection dead after 10. Counting from each one's last write spreads them. */
const PING_AFTER_MS = 4_000;
const HANDSHAKE_WITHIN_MS = 15_000;
// A hidden browser tab runs its timers, and so sends its pings, only once a minute.
const LONGEST_SILENCE_MS = 100_000;

/** Speaks SignalR with each connection: the handshake, pings, and the `Join` and `Leave` methods. */
export class Hub {
  private readonly connections = new Set<Connection>();
  /** Changes that are not pressing wait for the next round, once each, behind the updates that people are watching. */
  private readonly unhurried = new Map<string, Change>();
  private lastRoundAtMs = Date.now();
  private readonly rounds = setInterval(() => {
    for (const change of this.unhurried.values()) this.tell(change);
    this.unhurried.clear();
    this.pingQuiet();
  }, ROUND_MS).unref();

  constructor(
    private readonly services: Services,
    private readonly guards: GroupGuards,
  ) {}

  async start(): Promise<void> {
    const { database, groups } = this.services;
    await database.listen(LIVE_CHANNEL, (payload) => {
      const announcement = JSON.parse(payload) as Announcement;
      if ('event' in announcement) return groups.publish(announcement.group, announcement.event);
      this.recheckAll(announcement.recheck);
    });
    await database.listen(CHANGES_CHANNEL, (payload) => {
      const change = JSON.parse(payload) as Change;
      // A crowd spreads its fetches over longer than a round anyway.
      const isCrowd = spreadMs(groups.sizeOf(change.group)) > ROUND_MS;
      if (change.withinMs > 0 || isCrowd) this.unhurried.set(payload, change);
      else this.tell(change);
    });
    // Updates and revocations may have been missed. Reconnecting checks access and refetches.
    database.onListeningResumed(() => {
      for (const connection of this.connections) connection.close(() => t('Reconnect to catch up.'), true);
    });
  }

  stop(): void {
    clearInterval(this.rounds);
    for (const connection of this.connections) connection.drop();
  }

  opened(connection: Connection): void {
    this.connections.add(connection);
  }

  closed(connection: Connection): void {
    this.connections.delete(connection);
    for (const group of connection.groups) this.services.groups.remove(group, connection);
  }

  received(connection: Connection, text: string): void {
    try {
      for (const json of decode(text)) {
        if (!connection.isOpen) return;
        if (!connection.countMessage()) connection.close(() => t('Too many messages. Slow down.'), true);
        else if (connection.hasShakenHands) this.handle(connection, json);
        else this.shakeHands(connection, json);
      }
    } catch {
      connection.close(() => t('The message could not be read.'), false);
    }
  }

  private tell(change: Change): void {
    const { groups } = this.services;
    const { group, topic } = change;
    if (!groups.isWatched(group)) return;
    const stale = staleEvent(change, groups.sizeOf(group));
    if (ACCESS_TOPICS.includes(topic)) this.recheckAll(group, [stale, { type: 'access' }]);
    else groups.publish(group, stale);
  }

  private shakeHands(connection: Connection, json: unknown): void {
    if (!handshake.safeParse(json).success) {
      connection.send(handshakeReply(inLocale(connection.locale, () => t('Only the JSON protocol is supported.'))));
      throw new SyntaxError('Unsupported handshake');
    }
    connection.send(handshakeReply());
    connection.hasShakenHands = true;
    if (!connection.session) return;
    this.services.groups.add(`user:${connection.session.userId}`, connection);
    // A sign-out since the socket opened could not find it yet.
    this.recheck(connection);
  }

  private handle(connection: Connection, json: unknown): void {
    const message = clientMessage.parse(json);
    if (message.type === CLOSE) connection.drop();
    if (!('target' in message)) return;
    this.inTurn(connection, async () => {
      const refusal = await refusalOf(this.invoke(connection, message));
      const error = refusal && inLocale(connection.locale, refusal);
      if (message.invocationId !== undefined) connection.send(completion(message.invocationId, error));
    });
  }

  private async invoke(connection: Connection, { type, target, arguments: [name] }: Invocation): Promise<void> {
    if (type === STREAM_INVOCATION) throw invalid(() => t('No method of this hub returns a stream.'));
    if (typeof name !== 'string') throw notFound('group');
    const group = name as Group;
    if (target === 'Leave') {
      // The user's own group is how a sign-out finds this connection.
      if (!group.startsWith('user:')) this.services.groups.remove(group, connection);
    } else if (target === 'Join') {
      if (connection.groups.size >= HUB_LIMITS.groupsPerSocket && !connection.groups.has(group))
        throw new Refused(429, 'too-many-groups', () => t('This connection is in too many groups. Leave one first.'));
      await this.guard(connection, group);
      if (connection.isOpen) this.services.groups.add(group, connection);
    } else throw notFound('method');
  }

  private async guard({ session }: Connection, group: Group): Promise<void> {
    if (session && group === `user:${session.userId}`) {
      if (await isSignedIn(this.services.db, session)) return;
      throw signedOut();
    }
    const [, kind = '', id = ''] = group.match(/^(\w+):([\w-]+)$/) ?? [];
    const guard = Object.hasOwn(this.guards, kind) ? this.guards[kind] : undefined;
    if (!guard) throw notFound('group');
    await guard(session, id);
  }

  /** `news` is written at once, since the check may close the connection before a shared write is due. */
  private recheckAll(group: Group, news: LiveEvent[] = []): void {
    for (const connection of this.services.groups.connectionsIn(group)) {
      for (const event of news) connection.send(eventMessage(event));
      this.recheck(connection);
    }
  }

  private recheck(connection: Connection): void {
    this.inTurn(connection, async () => {
      for (const group of connection.groups) {
        const refusal = await refusalOf(this.guard(connection, group));
        if (refusal === undefined) continue;
        if (group.startsWith('user:') || !connection.session) return connection.close(refusal, false);
        this.services.groups.remove(group, connection);
      }
    });
  }

  private inTurn(connection: Connection, work: () => Promise<void>): void {
    connection.inTurn(work).catch((error: unknown) => {
      this.services.log.error({ err: error }, 'A hub call failed');
      connection.close(() => t('Something went wrong on the server.'), true);
    });
  }

  private pingQuiet(): void {
    const [ping, nowMs] = [frame(PING), Date.now()];
    // On a busy server rounds come late, and that is when a ping is most needed.
    const roundMs = Math.max(ROUND_MS, nowMs - this.lastRoundAtMs);
    this.lastRoundAtMs = nowMs;
    for (const connection of this.connections) {
      const silenceMs = nowMs - connection.lastHeardAtMs;
      connection.quietMs += roundMs;
      if (silenceMs > (connection.hasShakenHands ? LONGEST_SILENCE_MS : HANDSHAKE_WITHIN_MS)) connection.drop();
      else if (connection.hasShakenHands && connection.quietMs >= PING_AFTER_MS) connection.write(ping);
    }
  }
}

/** The words with which `work` was refused, if it was. Other faults pass through. */
async function refusalOf(work: Promise<void>): Promise<Words | undefined> {
  try {
    await work;
    return undefined;
  } catch (error) {
    if (error instanceof Refused) return error.words;
    throw error;
  }
}
