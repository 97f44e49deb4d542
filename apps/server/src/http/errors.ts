import { STATUS_CODES } from 'node:http';
import type { Duplex } from 'node:stream';
import { type Locale, t, type Words } from '@poker/words';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { quotaRefusalOf } from '../db/quotas';
import { Refused } from '../refused';
import { localeOf } from './locale';
import { refuseIfStorageFailed } from './storage-refusal';

const FRAMEWORK_REFUSALS: Record<number, [code: string, words: Words]> = {
  408: ['timeout', () => t('The request took too long to arrive. Try again.')],
  413: ['too-large', () => t('That is too much to send at once.')],
  414: ['too-large', () => t('That address is too long.')],
  415: ['invalid', () => t('Send the request as JSON.')],
  431: ['too-large', () => t('The request’s address or headers are too long.')],
};

const refusalWith = (status: number): Refused =>
  new Refused(status, ...(FRAMEWORK_REFUSALS[status] ?? ['invalid', () => t('The request could not be read.')]));

const serverError = (): Refused =>
  new Refused(500, 'server-error', () => t('Something went wrong on the server. Try again.'));

export function replyToError(error: FastifyError, request: FastifyRequest, reply: FastifyReply): FastifyReply {
  const locale = localeOf(request);
  const refusal = error instanceof Refused ? error : quotaRefusalOf(error);
  if (refusal) return reply.code(refusal.status).send(refusal.bodyIn(locale));
  if (refuseIfStorageFailed(error, reply)) return reply;
  const status = error.statusCode ?? 500;
  if (status < 500) return reply.code(status).send(refusalWith(status).bodyIn(locale));
  request.log.error({ err: error, req: request }, 'A request failed');
  return reply.code(500).send(serverError().bodyIn(locale));
}

/** For what is not HTTP, or breaks a limit before it has become a request. */
export function replyToUnreadable({ code }: NodeJS.ErrnoException, socket: Duplex): void {
  if (!socket.writable || code === 'ECONNRESET') socket.destroy();
  else
    turnAway(
      socket,
      refusalWith(code === 'HPE_HEADER_OVERFLOW' ? 431 : code === 'ERR_HTTP_REQUEST_TIMEOUT' ? 408 : 400),
    );
}

export function turnAway(socket: Duplex, refusal: Refused, locale: Locale = 'en'): void {
  const { status } = refusal;
  // not-words: HTTP
  const headers = `HTTP/1.1 ${status} ${STATUS_CODES[status]}\r\nConnection: close\r\nContent-Type: application/json`;
  socket.end(`${headers}\r\n\r\n${JSON.stringify(refusal.bodyIn(locale))}`, () => socket.destroy());
}
