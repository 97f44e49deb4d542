import { extendLedger, foldLog, type Ledger, type Line } from '@poker/rules';
import type { Api } from '../api';
import type { Guest } from '../home';
import type { RowStore } from '../rows';
import { type LogCover, lineRows, type Shelves } from './shelves';

interface Held {
  cover: LogCover;
  ledger: Ledger;
  /** The ledger whose lines the store has. */
  saved: Ledger | null;
}

interface Options {
  api: Api;
  store: RowStore;
  now: () => number;
  onStorageFull?: () => void;
}

const LOGS_KEPT = 8;

/** The server's logs as this device last saw them. */
export class Logs {
  private readonly held = new Map<string, Held>();

  constructor(
    private readonly shelves: Shelves,
    private readonly options: Options,
  ) {}

  /** Takes in what an earlier run, or another tab, has saved of these tournaments and of those already held. */
  async load(tournamentIds: Iterable<string>): Promise<void> {
    for (const tournamentId of new Set([...this.held.keys(), ...tournamentIds])) {
      const [cover] = await this.shelves.covers.read(tournamentId);
      const isNews = (): boolean => (cover?.savedAtMs ?? 0) > (this.coverOf(tournamentId)?.savedAtMs ?? 0);
      const lines = isNews() ? await this.shelves.lines.read(tournamentId) : [];
      const isWhole = lines.length > 0 && lines.at(-1)?.seq === lines.length;
      const ledger = isWhole && isNews() && (joined(this.ledgerOf(tournamentId), lines) ?? foldLog(lines));
      if (cover && ledger)
        this.held.set(tournamentId, { cover, ledger, saved: lines.length === ledger.log.length ? ledger : null });
    }
  }

  ledgerOf(tournamentId: string): Ledger | undefined {
    return this.held.get(tournamentId)?.ledger;
  }

  coverOf(tournamentId: string): LogCover | undefined {
    return this.held.get(tournamentId)?.cover;
  }

  /** Asks for one line that is already held, which shows whether a restore has replaced the log. */
  afterSeq(tournamentId: string): number {
    return Math.max(0, (this.trusted(tournamentId)?.log.length ?? 0) - 1);
  }

  endsWith(tournamentId: string, lineId: string | null): boolean {
    return this.trusted(tournamentId)?.log.at(-1)?.id === lineId;
  }

  async refresh(tournamentId: string): Promise<void> {
    await this.absorb(tournamentId, await this.fetch(tournamentId, this.afterSeq(tournamentId)));
  }

  /** Adds lines from the server, or fetches the whole log if they do not join on to what is held. */
  async absorb(tournamentId: string, lines: Line[], newGuests: Guest[] = []): Promise<void> {
    const ledger = joined(this.trusted(tournamentId), lines) ?? foldLog(await this.fetch(tournamentId, 0));
    if (ledger === this.ledgerOf(tournamentId) && newGuests.length === 0) return;
    const guests = [...(this.coverOf(tournamentId)?.guests ?? []), ...newGuests];
    await this.keep(tournamentId, ledger, { guests, isProvisional: false });
  }

  async note(tournamentId: string, reportIds: string[]): Promise<void> {
    const held = this.held.get(tournamentId);
    if (held) await this.keep(tournamentId, held.ledger, { noted: [...held.cover.noted, ...reportIds] });
  }

  /** Frees the space of all but the latest logs, and those that queued actions stand on. */
  async prune(inUse: ReadonlySet<string>, kept = LOGS_KEPT): Promise<void> {
    const { covers, lines } = this.shelves;
    const latestFirst = (await covers.read()).sort((a, b) => b.savedAtMs - a.savedAtMs);
    const gone = latestFirst.slice(kept).flatMap(({ tournamentId }) => (inUse.has(tournamentId) ? [] : tournamentId));
    if (gone.length === 0) return;
    await this.options.store.write({ remove: gone.flatMap((id) => [covers.keyOf(id), lines.keyOf(id)]) });
    for (const held of gone.flatMap((id) => this.held.get(id) ?? [])) held.saved = null;
  }

  private trusted(tournamentId: string): Ledger | undefined {
    return this.coverOf(tournamentId)?.isProvisional ? undefined : this.ledgerOf(tournamentId);
  }

  private async keep(tournamentId: string, ledger: Ledger, changes: Partial<LogCover>): Promise<void> {
    const { cover: before, saved = null } = this.held.get(tournamentId) ?? {};
    const savedAtMs = Math.max(this.options.now(), (before?.savedAtMs ?? 0) + 1);
    const cover = { tournamentId, guests: [], noted: [], ...before, ...changes, savedAtMs };
    const held: Held = { cover, ledger, saved };
    this.held.set(tournamentId, held);

    const savedLength = saved?.log.length ?? 0;
    const isAppended = saved !== null && ledger.log[savedLength - 1] === saved.log.at(-1);
    const { covers, lines } = this.shelves;
    try {
      await this.options.store.write({
        remove: isAppended ? [] : [lines.keyOf(tournamentId)],
        put: [
          covers.rowOf(tournamentId, cover),
          ...lineRows(this.shelves, tournamentId, ledger.log.slice(isAppended ? savedLength : 0)),
        ],
      });
      held.saved = ledger;
    } catch {
      // The server has the log, so nothing is lost, but this device could not reopen it offline.
      this.options.onStorageFull?.();
    }
  }

  private async fetch(tournamentId: string, afterSeq: number): Promise<Line[]> {
    return (await this.options.api('GET /tournaments/:tournamentId/actions', { tournamentId, query: { afterSeq } }))
      .items;
  }
}

function joined(held: Ledger | undefined, lines: Line[]): Ledger | null {
  const [first] = lines;
  if (!held) return first?.seq === 1 ? foldLog(lines) : null;
  const { log } = held;
  if (!first || first.seq > log.length + 1) return null;
  if (lines.some(({ id, seq }) => seq <= log.length && log[seq - 1]?.id !== id)) return null;
  return extendLedger(held, lines.slice(log.length + 1 - first.seq));
}
