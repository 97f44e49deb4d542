import { t } from '@poker/words';
import type { FastifyReply } from 'fastify';
import { reasonOf, storageFailureOf } from '../db/storage-failure';
import { Refused } from '../refused';
import { localeOf } from './locale';

const REFUSALS = {
  full: () =>
    new Refused(503, 'storage-full', () => t('The server’s disk is full. Ask whoever runs it to free some space.')),
  unreachable: () =>
    new Refused(503, 'storage-unavailable', () => t('The server can’t reach its database. Try again in a moment.')),
};

/** A 503 tells a device that its request is not to blame, so it keeps what it has queued and sends it again. */
export function refuseIfStorageFailed(error: unknown, reply: FastifyReply): boolean {
  const failure = storageFailureOf(error);
  if (!failure) return false;
  reply.log.error({ failure, reason: reasonOf(error) }, 'The storage failed');
  reply
    .code(503)
    .header('retry-after', 5)
    .send(REFUSALS[failure]().bodyIn(localeOf(reply.request)));
  return true;
}
