import { EventEmitter } from 'node:events';
import type pg from 'pg';
import type { Log } from '../log';
import { SERVING_LOCK } from './database';
import { cutOff, PostgresClient } from './postgres-pool';

const RETRY_MS = 500;
const HEARTBEAT_EVERY_MS = 1_000;
const LONGEST_SILENCE_MS = 4_000;

/** One connection that listens and holds the serving lock, and comes back when it is lost or falls silent. */
export class PostgresListener {
  private readonly channels = new EventEmitter();
  private readonly catchUps: (() => void)[] = [];
  private client: pg.Client | null = null;
  private retryTimer: NodeJS.Timeout | undefined;
  private heartbeatTimer: NodeJS.Timeout | undefined;
  private isClosed = false;
  /** From when it stopped answering until it is back. */
  isSilent = false;

  constructor(
    private readonly options: pg.ClientConfig,
    private readonly log: Log,
    private readonly onSilence: () => void,
  ) {}

  get isListening(): boolean {
    return this.client !== null;
  }

  async connect(): Promise<void> {
    const client = new PostgresClient(this.options);
    client.on('error', (error) => this.log.warn({ err: error }, 'Lost the database’s notifications'));
    client.on('notification', ({ channel, payload }) => this.channels.emit(channel, payload));
    await client.connect();
    try {
      await client.query(`select pg_advisory_lock_shared(${SERVING_LOCK})`);
      for (const channel of this.channels.eventNames()) await listenOn(client, String(channel));
    } catch (error) {
      await client.end();
      throw error;
    }
    if (this.isClosed) return client.end();
    client.once('end', () => this.reconnectLater());
    this.client = client;
    this.isSilent = false;
    this.beatLater(client);
  }

  async listen(channel: string, hear: (payload: string) => void): Promise<void> {
    this.channels.on(channel, hear);
    if (this.client) await listenOn(this.client, channel);
  }

  onResumed(catchUp: () => void): void {
    this.catchUps.push(catchUp);
  }

  async close(): Promise<void> {
    this.isClosed = true;
    clearTimeout(this.retryTimer);
    clearTimeout(this.heartbeatTimer);
    await this.client?.end();
  }

  /** A connection that only listens sends nothing, and so would never learn that the other end has gone. */
  private beatLater(client: pg.Client): void {
    this.heartbeatTimer = setTimeout(async () => {
      let isAnswered = false;
      // After a stall of our own, the answer is read between the timer and the check.
      const check = (): unknown => setImmediate(() => isAnswered || this.abandon(client));
      const deadline = setTimeout(check, LONGEST_SILENCE_MS);
      await client.query('select').catch(() => undefined);
      isAnswered = true;
      clearTimeout(deadline);
      if (this.client === client && !this.isSilent && !this.isClosed) this.beatLater(client);
    }, HEARTBEAT_EVERY_MS);
  }

  private abandon(client: pg.Client): void {
    this.log.warn('The database has fallen silent');
    this.isSilent = true;
    cutOff(client);
    this.onSilence();
  }

  private reconnectLater(): void {
    clearTimeout(this.heartbeatTimer);
    this.client = null;
    if (this.isClosed) return;
    this.retryTimer = setTimeout(async () => {
      try {
        await this.connect();
      } catch {
        return this.reconnectLater();
      }
      for (const catchUp of this.catchUps) catchUp();
    }, RETRY_MS);
  }
}

async function listenOn(client: pg.Client, channel: string): Promise<void> {
  await client.query(`listen ${client.escapeIdentifier(channel)}`);
}
