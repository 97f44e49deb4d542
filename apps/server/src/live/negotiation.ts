// not-words: SignalR's protocol
import { randomUUID } from 'node:crypto';
import type { Duplex } from 'node:stream';
import { t } from '@poker/words';
import type { Seals } from '../auth/seals';
import { conflict, notFound } from '../refused';

const PURPOSE = 'hub connection';
const availableTransports = [{ transport: 'WebSockets', transferFormats: ['Text'] }];

/** SignalR's optional first step. Its ids are sealed and not stored, so the socket may open on any process. */
export class Negotiation {
  private readonly attachedIds = new Set<string>();

  constructor(private readonly seals: Seals) {}

  /** Version 0 has one id, and version 1 a public id and a secret token. */
  answer(wantedVersion = '0'): object {
    if (!/^\d+$/.test(wantedVersion)) return { error: 'negotiateVersion must be a whole number.' };
    const id = this.seals.issue(PURPOSE);
    return Number(wantedVersion) === 0
      ? { negotiateVersion: 0, connectionId: id, availableTransports }
      : { negotiateVersion: 1, connectionId: randomUUID(), connectionToken: id, availableTransports };
  }

  attach(id: string, socket: Duplex): void {
    if (!this.seals.isIssued(PURPOSE, id)) throw notFound('connection');
    if (this.attachedIds.has(id)) throw conflict('already-connected', () => t('That connection already has a socket.'));
    this.attachedIds.add(id);
    socket.on('close', () => this.attachedIds.delete(id));
  }
}
