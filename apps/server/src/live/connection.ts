import type { Duplex } from 'node:stream';
import type { Group } from '@poker/contract';
import { inLocale, type Locale, type Words } from '@poker/words';
import pLimit from 'p-limit';
import type { WebSocket } from 'ws';
import type { Session } from '../auth/sessions';
import { frame } from './frame';
import { HUB_LIMITS } from './limits';
import { closeMessage } from './protocol';

const MOST_UNREAD_BYTES = 1024 * 1024;

export class Connection {
  readonly groups = new Set<Group>();
  hasShakenHands = false;
  lastHeardAtMs = Date.now();
  /** Since anything was written to it, as the hub's rounds count it. */
  quietMs = 0;
  /** Joins, leaves and access checks take effect in order, although each waits for the database. */
  readonly inTurn = pLimit(1);
  private countingSinceMs = this.lastHeardAtMs;
  private messageCount = 0;

  constructor(
    private readonly webSocket: WebSocket,
    private readonly socket: Duplex,
    /** Null for a public display. */
    readonly session: Session | null,
    readonly locale: Locale,
  ) {}

  get isOpen(): boolean {
    return this.webSocket.readyState === this.webSocket.OPEN;
  }

  /** Returns whether the message is within the rate limit. */
  countMessage(): boolean {
    const { most, perMs } = HUB_LIMITS.messagesPerSocket;
    this.lastHeardAtMs = Date.now();
    if (this.lastHeardAtMs - this.countingSinceMs > perMs)
      [this.countingSinceMs, this.messageCount] = [this.lastHeardAtMs, 0];
    return ++this.messageCount <= most;
  }

  write(framed: Buffer): void {
    if (!this.isOpen) return;
    this.quietMs = 0;
    // A phone that has stopped reading would otherwise fill the server's memory. It refetches on return.
    if (this.socket.writableLength > MOST_UNREAD_BYTES) this.drop();
    else this.socket.write(framed);
  }

  send(message: string): void {
    this.write(frame(message));
  }

  close(reason: Words, allowReconnect: boolean): void {
    if (this.hasShakenHands) this.send(closeMessage(inLocale(this.locale, reason), allowReconnect));
    this.webSocket.close();
  }

  drop(): void {
    this.webSocket.terminate();
  }
}
