import {
  type ActionRequest,
  asShown,
  type Ledger,
  type Line,
  playersIn,
  playsIn,
  recordAll,
  type Sent,
  type TournamentSettings,
} from '@poker/rules';
import type { Api } from '../api';
import type { DocumentHome, Guest, Recording, TournamentDocument } from '../home';
import { type RowStore, Shelf, writeOrExplain } from '../rows';
import { Turns } from '../turns';
import { Logs } from './logs';
import { foldLocally, inOrderOfQueueing, type LocalFold, type QueuedAction } from './queue';
import { sendBatch } from './send';
import { type Shelves, shelvesOf } from './shelves';

export interface OutboxOptions {
  api: Api;
  store: RowStore;
  serverUrl: string;
  userId: string;
  /** Server time. */
  now: () => number;
  newId: () => string;
  onRefused?: (queued: QueuedAction) => void;
  onStorageFull?: () => void;
}

/** Small enough to get through on a bad connection before the request times out. */
const BATCH_SIZE = 100;
const LONGEST_RETRY_MS = 5_000;

/**
 * The home of one user's documents on one server: its logs as last seen, with this device's unsent actions on top.
 * It stores each action before showing it, and sends until there is a verdict.
 */
export class Outbox implements DocumentHome {
  /** In the order of their making, refused ones included. It is replaced, never edited. */
  queue: readonly QueuedAction[] = [];

  private readonly shelves: Shelves;
  private readonly logs: Logs;
  private readonly shown = new Map<string, { fold: LocalFold; document: TournamentDocument }>();
  private readonly turns = new Turns();
  readonly subscribe = this.turns.subscribe;
  private deviceId = '';
  private sending: Promise<void> | null = null;
  private retryTimer: ReturnType<typeof setTimeout> | undefined;
  private failures = 0;
  private isClosed = false;

  constructor(private readonly options: OutboxOptions) {
    this.shelves = shelvesOf(options.store, `${options.serverUrl} ${options.userId}`);
    this.logs = new Logs(this.shelves, options);
  }

  /** Reads the store and starts sending. Call it at the start, and when another tab has written. */
  async load(): Promise<void> {
    await this.turns.take(async () => {
      this.deviceId ||= await this.readDeviceId();
      // The queue first: another tab saves a log before it takes that log's actions off the queue.
      const queue = await this.shelves.queue.read();
      await this.logs.load(queue.map(({ tournamentId }) => tournamentId));
      // What was queued in format 1 names no device.
      this.queue = queue.map((queued) => ({ ...queued, deviceId: this.deviceId })).sort(inOrderOfQueueing);
      await this.logs.prune(this.tournamentsInQueue());
    });
    void this.send();
  }

  /** Stops sending. The queue stays stored for this user's next sign-in, with only the logs that it needs. */
  async close(): Promise<void> {
    this.isClosed = true;
    clearTimeout(this.retryTimer);
    await this.turns.take(() => this.logs.prune(this.tournamentsInQueue(), 0));
  }

  /** Undefined until `open` has found its log. */
  documentOf(tournamentId: string): TournamentDocument | undefined {
    const base = this.logs.ledgerOf(tournamentId);
    if (!base) return undefined;
    const previous = this.shown.get(tournamentId);
    const fold = foldLocally(base, this.unsent(tournamentId), this.options.newId, previous?.fold);
    if (fold === previous?.fold) return previous.document;
    const guests = [
      ...(this.logs.coverOf(tournamentId)?.guests ?? []),
      ...this.queue.flatMap(({ guest }) => guest ?? []),
    ];
    const document = { ledger: fold.ledger, guests };
    this.shown.set(tournamentId, { fold, document });
    return document;
  }

  /** Brings a tournament's log from the store, or from the server if the store has none. */
  async open(tournamentId: string): Promise<void> {
    if (!this.logs.ledgerOf(tournamentId)) await this.turns.take(() => this.logs.load([tournamentId]));
    if (!this.logs.ledgerOf(tournamentId)) await this.catchUp(tournamentId);
  }

  /** Fetches what is new, unless the log already ends with the line that the server's is known to. */
  async catchUp(tournamentId: string, lastLineId: string | null = null): Promise<void> {
    if (this.logs.endsWith(tournamentId, lastLineId)) return;
    await this.logs.refresh(tournamentId);
    this.turns.announce();
  }

  /** Takes in lines that the hub delivered. */
  async receive(tournamentId: string, lines: Line[]): Promise<void> {
    await this.logs.absorb(tournamentId, lines);
    this.turns.announce();
  }

  async record(
    tournamentId: string,
    actorId: string,
    requests: ActionRequest[],
    ...guests: Guest[]
  ): Promise<Recording> {
    await this.open(tournamentId);
    const recording = await this.turns.take(() => this.enqueue(tournamentId, actorId, requests, guests));
    void this.send();
    return recording;
  }

  /** The settings that this device has changed, and the server has yet to hear of. */
  unsentSettings(tournamentId: string): Partial<TournamentSettings> {
    const plays = this.unsent(tournamentId).flatMap(({ request }) => playsIn(request));
    return Object.assign({}, ...plays.map((play) => (play.type === 'configure' ? play.settings : {})));
  }

  /** The reports which somebody else also made, and which this device's user need not be told of again. */
  notedIn(tournamentId: string): readonly string[] | undefined {
    return this.logs.coverOf(tournamentId)?.noted;
  }

  note(tournamentId: string, reportIds: string[]): Promise<void> {
    return this.turns.take(() => this.logs.note(tournamentId, reportIds));
  }

  /** Forgets a refused action. */
  dismiss(id: string): Promise<void> {
    return this.turns.take(() =>
      this.settle(
        this.queue.filter((queued) => queued.id === id && queued.refusal),
        [],
      ),
    );
  }

  /** Sends a tournament's refused actions again, together and at their times, since they may stand only together. */
  async resend(tournamentId: string): Promise<void> {
    await this.turns.take(() =>
      this.settle(
        [],
        this.refused(tournamentId).map(({ refusal, ...queued }) => queued),
      ),
    );
    await this.send();
  }

  /** Sends now, cutting short any wait between retries. It never rejects. */
  send(): Promise<void> {
    clearTimeout(this.retryTimer);
    this.sending ??= this.drain().then((isDrained) => {
      this.sending = null;
      this.failures = isDrained ? 0 : this.failures + 1;
      if (this.isClosed || this.unsent().length === 0) return;
      const delayMs = isDrained ? 0 : Math.min(LONGEST_RETRY_MS, 250 * 2 ** this.failures);
      this.retryTimer = setTimeout(() => void this.send(), delayMs);
    });
    return this.sending;
  }

  private async enqueue(
    tournamentId: string,
    actorId: string,
    requests: ActionRequest[],
    guests: Guest[],
  ): Promise<Recording> {
    const { now, newId, store } = this.options;
    const { ledger: before } = this.documentOf(tournamentId) as TournamentDocument;
    const last = this.queue.at(-1);
    // After all that it has seen, so that a slow clock cannot reorder them.
    const firstMs = Math.max(Math.round(now()), before.latestAtMs + 1, (last?.queuedAtMs ?? last?.atMs ?? 0) + 1);
    const sender = {
      actorId,
      deviceId: this.deviceId,
      afterSeq: (this.logs.ledgerOf(tournamentId) as Ledger).log.length,
    };
    const queue = requests.map((request, index): Sent => ({ ...sender, id: newId(), atMs: firstMs + index, request }));
    const { ledger, lines, refusals } = recordAll(before, queue, { nowMs: firstMs, random: Math.random, newId });
    const [refusal] = refusals.values();
    if (refusal) return { ok: false, refusal };

    const queued = lines.map(({ id, atMs, action }, index): QueuedAction => {
      const request = asShown(requests[index] ?? (action as ActionRequest), action);
      const guest = guests.find((one) => playersIn(request).includes(one.id));
      return { ...sender, id, atMs, queuedAtMs: firstMs + index, tournamentId, request, ...(guest && { guest }) };
    });
    await writeOrExplain(store, { put: queued.map((one) => this.shelves.queue.rowOf(one.id, one)) });
    this.queue = [...this.queue, ...queued];
    return { ok: true, ledger, lines: lines.slice(0, requests.length) };
  }

  private async drain(): Promise<boolean> {
    try {
      for (let [next] = this.unsent(); next && !this.isClosed; [next] = this.unsent())
        await this.sendAll(next.tournamentId);
      return true;
    } catch {
      return false;
    }
  }

  /** What one batch had refused is tried again with the next, which may be what it needed: a knockout's rebuy. */
  private async sendAll(tournamentId: string): Promise<void> {
    let doubtful: QueuedAction[] = [];
    for (
      let unsent = this.unsent(tournamentId);
      unsent.length > 0 && !this.isClosed;
      unsent = this.unsent(tournamentId)
    ) {
      const batch = unsent.slice(0, doubtful.length + BATCH_SIZE);
      const envelope = { tournamentId, deviceId: this.deviceId, afterSeq: this.logs.afterSeq(tournamentId) };
      const { accepted, refused, lines } = await sendBatch(this.options.api, envelope, batch);
      // The log is stored first, so that an accepted action is on the device at every moment.
      if (lines)
        await this.logs.absorb(
          tournamentId,
          lines,
          batch.flatMap(({ guest }) => guest ?? []),
        );
      const hasMore = accepted.length + refused.length === batch.length && batch.length < unsent.length;
      doubtful = hasMore && refused.length < BATCH_SIZE ? refused : [];
      const final = doubtful.length > 0 ? [] : refused;
      await this.turns.take(() => this.settle(accepted, final));
      for (const queued of final) this.options.onRefused?.(queued);
    }
  }

  private async readDeviceId(): Promise<string> {
    const { store, newId } = this.options;
    const shelf = new Shelf<string>(store, 'device ');
    const id = newId();
    // Two tabs that open together both add one, and both then read the same as first.
    if ((await shelf.read()).length === 0) await store.write({ put: [shelf.rowOf(`${this.options.now()} ${id}`, id)] });
    return (await shelf.read())[0] ?? id;
  }

  private unsent(tournamentId?: string): QueuedAction[] {
    return this.queue.filter((queued) => !queued.refusal && (!tournamentId || queued.tournamentId === tournamentId));
  }

  private refused(tournamentId: string): QueuedAction[] {
    return this.queue.filter((queued) => queued.refusal && queued.tournamentId === tournamentId);
  }

  private tournamentsInQueue(): Set<string> {
    return new Set(this.queue.map(({ tournamentId }) => tournamentId));
  }

  private async settle(gone: QueuedAction[], changed: QueuedAction[]): Promise<void> {
    const { queue } = this.shelves;
    await this.options.store.write({
      remove: gone.map(({ id }) => queue.keyOf(id)),
      put: changed.map((queued) => queue.rowOf(queued.id, queued)),
    });
    const goneIds = new Set(gone.map(({ id }) => id));
    this.queue = this.queue.flatMap((queued) =>
      goneIds.has(queued.id) ? [] : (changed.find(({ id }) => id === queued.id) ?? queued),
    );
  }
}
