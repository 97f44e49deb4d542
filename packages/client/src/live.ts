// not-words: the hub's method names
import { HttpTransportType, type HubConnection, HubConnectionBuilder, LogLevel } from '@microsoft/signalr';
import type { Group, LiveEvent } from '@poker/contract';

export interface LiveOptions {
  serverUrl: string;
  /** Null for the room's display, which has no sign-in. */
  token: string | null;
  onEvent: (event: LiveEvent) => void;
  /** Events before this moment were missed, so whatever the group covers must be fetched again. */
  onJoined?: (group: Group) => void;
  onConnectedChange?: (isConnected: boolean) => void;
}

const LONGEST_RETRY_MS = 8_000;
/** The server writes at least every 4 s. */
const LONGEST_SILENCE_MS = 10_000;

/** A hub connection that retries for ever and rejoins its groups. */
export class Live {
  private readonly hub: HubConnection;
  private readonly watchers = new Map<Group, number>();
  private retryTimer: ReturnType<typeof setTimeout> | undefined;
  private failures = 0;
  private isWanted = false;

  constructor(private readonly options: LiveOptions) {
    this.hub = new HubConnectionBuilder()
      .withUrl(`${options.serverUrl}/hub`, {
        accessTokenFactory: () => options.token ?? '',
        transport: HttpTransportType.WebSockets,
        skipNegotiation: true,
      })
      .withServerTimeout(LONGEST_SILENCE_MS)
      .configureLogging(LogLevel.None)
      .build();
    this.hub.on('Event', (event: LiveEvent) => {
      if (event.type === 'access') void this.joinAll();
      else options.onEvent(event);
    });
    // The client's own reconnection never retries a failed first start, so one loop here does both.
    this.hub.onclose(() => {
      options.onConnectedChange?.(false);
      this.retryLater();
    });
  }

  /** Connects now, cutting short any wait between retries. */
  async start(): Promise<void> {
    this.isWanted = true;
    clearTimeout(this.retryTimer);
    if (this.hub.state !== 'Disconnected') return;
    try {
      await this.hub.start();
    } catch {
      return this.retryLater();
    }
    this.failures = 0;
    this.options.onConnectedChange?.(true);
    await this.joinAll();
  }

  async stop(): Promise<void> {
    this.isWanted = false;
    clearTimeout(this.retryTimer);
    await this.hub.stop();
  }

  /** Stays in a group, across reconnections, until every watcher has called the returned function. */
  watch(group: Group): () => void {
    const others = this.watchers.get(group) ?? 0;
    this.watchers.set(group, others + 1);
    if (others === 0) void this.join(group);
    return () => {
      const remaining = (this.watchers.get(group) ?? 1) - 1;
      if (remaining > 0) return void this.watchers.set(group, remaining);
      this.watchers.delete(group);
      // A closed connection has left every group already.
      this.hub.send('Leave', group).catch(() => undefined);
    };
  }

  private async joinAll(): Promise<void> {
    await Promise.all([...this.watchers.keys()].map((group) => this.join(group)));
  }

  private async join(group: Group): Promise<void> {
    if (this.hub.state !== 'Connected') return;
    try {
      await this.hub.invoke('Join', group);
      this.options.onJoined?.(group);
    } catch {
      // Either the connection dropped, and the next one rejoins, or access is gone, which REST reports.
    }
  }

  private retryLater(): void {
    if (!this.isWanted) return;
    // Jitter, so that a room full of phones does not come back in the same instant.
    const delayMs = Math.min(LONGEST_RETRY_MS, 500 * 2 ** this.failures++) * (0.5 + Math.random() / 2);
    this.retryTimer = setTimeout(() => void this.start(), delayMs);
  }
}
