import type { IncomingMessage } from 'node:http';
import type { Duplex } from 'node:stream';
import proxyAddress from '@fastify/proxy-addr';
import { t } from '@poker/words';
import type { FastifyInstance } from 'fastify';
import { WebSocketServer } from 'ws';
import { bearerToken, type Session } from '../auth/sessions';
import { turnAway } from '../http/errors';
import { localeOf } from '../http/locale';
import { notFound, Refused, signedOut } from '../refused';
import type { Services } from '../services';
import { Connection } from './connection';
import type { Hub } from './hub';
import { HUB_LIMITS } from './limits';
import { Negotiation } from './negotiation';

/** Accepts WebSockets at `/hub`. One without a token can join only public groups. */
export function serveHub(app: FastifyInstance, { sessions, seals, config, log }: Services, hub: Hub): void {
  // Frames are built once for a whole group, which compression would undo.
  const webSockets = new WebSocketServer({
    noServer: true,
    clientTracking: false,
    perMessageDeflate: false,
    maxPayload: HUB_LIMITS.messageBytes,
  });
  const negotiation = new Negotiation(seals);
  const isTrustedProxy = proxyAddress.compile(config.trustProxy ?? []);
  /** By user, or by address for those who are not signed in. */
  const socketCounts = new Map<string, number>();

  async function sessionOf(token: string | null | undefined): Promise<Session | null> {
    const session = token ? await sessions.find(token) : null;
    if (token && !session) throw signedOut();
    return session;
  }

  type Negotiating = { Querystring: { negotiateVersion?: string } };
  app.post<Negotiating>('/hub/negotiate', { schema: { hide: true } }, async ({ headers, query }) => {
    await sessionOf(bearerToken(headers.authorization));
    return negotiation.answer(query.negotiateVersion);
  });

  function countSocket(socket: Duplex, holder: string, most: number): void {
    const count = socketCounts.get(holder) ?? 0;
    if (count >= most)
      throw new Refused(429, 'too-many-sockets', () => t('Too many connections are open. Close a few.'));
    socketCounts.set(holder, count + 1);
    socket.on('close', () => {
      const left = (socketCounts.get(holder) ?? 1) - 1;
      if (left > 0) socketCounts.set(holder, left);
      else socketCounts.delete(holder);
    });
  }

  async function upgrade(request: IncomingMessage, socket: Duplex, head: Buffer): Promise<void> {
    const [path, search] = (request.url ?? '').split('?');
    const query = new URLSearchParams(search);
    if (path !== '/hub') throw notFound('address');
    // Browsers cannot set headers on a WebSocket.
    const token = bearerToken(request.headers.authorization) ?? query.get('access_token');
    const session = await sessionOf(token);
    if (socket.destroyed) return;
    const id = query.get('id');
    if (id !== null) negotiation.attach(id, socket);
    if (session) countSocket(socket, session.userId, HUB_LIMITS.socketsPerUser);
    else countSocket(socket, proxyAddress(request, isTrustedProxy), HUB_LIMITS.publicSocketsPerAddress);

    webSockets.handleUpgrade(request, socket, head, (webSocket) => {
      const connection = new Connection(webSocket, socket, session, localeOf(request));
      hub.opened(connection);
      webSocket.on('message', (data) => hub.received(connection, data.toString()));
      webSocket.on('close', () => hub.closed(connection));
      webSocket.on('error', ignoreSocketError);
    });
  }

  app.server.on('upgrade', (request, socket, head) => {
    socket.on('error', ignoreSocketError);
    upgrade(request, socket, head).catch((error: unknown) => {
      if (error instanceof Refused) return turnAway(socket, error, localeOf(request));
      log.error({ err: error }, 'Could not open a hub connection');
      turnAway(
        socket,
        new Refused(503, 'unavailable', () => t('The server cannot take connections just now.')),
        localeOf(request),
      );
    });
  });
}

/** Node and `ws` close a broken socket themselves, but an error that nothing hears would end the process. */
function ignoreSocketError(): void {}
