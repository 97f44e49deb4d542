import {
  type ActionRequest,
  distinctNamer,
  foldLog,
  type Ledger,
  LIMITS,
  type Line,
  nameKey,
  openLedger,
  playersIn,
  recordAll,
  retimingOf,
  shiftLog,
  type TournamentSettings,
} from '@poker/rules';
import { t } from '@poker/words';
import type { DocumentHome, Guest, Recording, TournamentDocument } from '../home';
import { lineRows } from '../outbox/shelves';
import { type RowStore, Shelf, writeOrExplain } from '../rows';
import { Turns } from '../turns';
import { type Cover, coverOf, type DeviceGuest, regularsOf } from './cover';
import type { Saved } from './file';

export interface DeviceHomeOptions {
  store: RowStore;
  /** The time that screens count by, which follows a server's clock where there is one. */
  now: () => number;
  /** How far that is ahead of the device's own. Lines are stored by the device's, so no server can move them. */
  aheadMs: () => number;
  newId: () => string;
}

interface Held extends TournamentDocument {
  guests: readonly DeviceGuest[];
  aheadMs: number;
}

/** The home of documents that no server has. It belongs to the device, whoever is signed in. */
export class DeviceHome implements DocumentHome {
  /** The latest first. It is replaced, never edited. */
  covers: readonly Cover[] = [];

  private readonly turns = new Turns();
  readonly subscribe = this.turns.subscribe;
  private readonly shelves: { covers: Shelf<Cover>; lines: Shelf<Line> };
  private readonly held = new Map<string, Held>();

  constructor(private readonly options: DeviceHomeOptions) {
    // not-words: keys
    this.shelves = { covers: new Shelf(options.store, 'own cover '), lines: new Shelf(options.store, 'own line ') };
  }

  /** Reads the store. Call it at the start, when another tab has written, and when `aheadMs` has changed. */
  load(): Promise<void> {
    return this.turns.take(async () => {
      this.covers = latestFirst(await this.shelves.covers.read());
      for (const id of [...this.held.keys()]) await this.read(id);
    });
  }

  coverOf(id: string): Cover | undefined {
    return this.covers.find((cover) => cover.id === id);
  }

  /** Undefined until it has been opened. */
  documentOf(id: string): TournamentDocument | undefined {
    return this.held.get(id);
  }

  open(id: string): Promise<Omit<Held, 'aheadMs'> | undefined> {
    return this.turns.take(() => this.read(id));
  }

  /** Opens a tournament with its first actions. Doing so again changes nothing. */
  create(
    id: string,
    settings: TournamentSettings,
    guests: DeviceGuest[],
    requests: ActionRequest[],
  ): Promise<Recording> {
    return this.turns.take(async () => {
      const made = await this.read(id);
      if (made) return { ok: true, ledger: made.ledger, lines: [] };
      const recording = this.judge(openLedger(settings, { id: this.options.newId(), actorId: null }), requests);
      if (recording.ok) await this.keep({ id, guests }, recording.ledger, 0, this.options.aheadMs());
      return recording;
    });
  }

  record(id: string, _actorId: string, requests: ActionRequest[], ...newcomers: Guest[]): Promise<Recording> {
    return this.turns.take(async () => {
      const before = await this.read(id);
      if (!before || this.coverOf(id)?.movedTo) throw new Error(t('This game is no longer on this device.'));
      const recording = this.judge(before.ledger, requests);
      if (!recording.ok) return recording;
      const named = new Set(requests.flatMap(playersIn));
      const regulars = regularsOf(this.covers);
      const joining = [...regulars, ...apartFrom([...before.guests, ...regulars], newcomers)].filter(
        (guest) => named.has(guest.id) && !before.guests.some((known) => known.id === guest.id),
      );
      const guests = [...before.guests, ...joining];
      await this.keep({ id, guests }, recording.ledger, before.ledger.log.length, before.aheadMs);
      return recording;
    });
  }

  /** In every tournament that they played. */
  rename(playerId: string, name: string): Promise<void> {
    return this.changeCovers((cover) =>
      cover.guests.some(({ id }) => id === playerId)
        ? { ...cover, guests: cover.guests.map((guest) => (guest.id === playerId ? { id: playerId, name } : guest)) }
        : null,
    );
  }

  /** False if it has gone on since that line, and so must be sent again. */
  async markMoved(id: string, lastLineId: string, movedTo: string): Promise<boolean> {
    await this.changeCovers((cover) =>
      cover.id === id && cover.lastLineId === lastLineId ? { ...cover, movedTo } : null,
    );
    return this.coverOf(id)?.movedTo !== undefined;
  }

  remove(id: string): Promise<void> {
    return this.turns.take(async () => {
      await writeOrExplain(this.options.store, {
        remove: [this.shelves.covers.keyOf(id), this.shelves.lines.keyOf(id)],
      });
      await this.read(id);
    });
  }

  /** As stored, by the device's clock. */
  async saved({ id, guests }: Cover): Promise<Saved> {
    return { id, guests, log: await this.shelves.lines.read(id) };
  }

  /**
   * Takes in a tournament from a file, unless this device has all of it. One that has gone on differently in
   * both places is kept twice, the copy under its last line's id, so that the same file adds it only once.
   */
  async takeIn(saved: Saved): Promise<'added' | 'updated' | 'known'> {
    const { id, guests, log } = saved;
    const outcome = await this.turns.take(async () => {
      const own = await this.shelves.lines.read(id);
      const shared = Math.min(own.length, log.length);
      const isSameSoFar = shared === 0 || own[shared - 1]?.id === log[shared - 1]?.id;
      if (isSameSoFar && log.length <= own.length) return 'known';
      if (!isSameSoFar) return 'forked';
      await this.keep({ id, guests }, foldLog(log), own.length, 0);
      await this.read(id);
      return own.length > 0 ? 'updated' : 'added';
    });
    return outcome === 'forked' ? this.takeIn({ ...saved, id: log.at(-1)?.id ?? this.options.newId() }) : outcome;
  }

  private judge(before: Ledger, requests: ActionRequest[]): Recording {
    const { now, newId } = this.options;
    const record = (ledger: Ledger, queue: ActionRequest[], nowMs: number): ReturnType<typeof recordAll> =>
      recordAll(
        ledger,
        queue.map((request, index) => ({ id: newId(), atMs: nowMs + index, actorId: null, request })),
        { nowMs, random: Math.random, newId },
      );
    const nowMs = Math.round(now());
    const retiming = retimingOf(before, nowMs);
    const timely = retiming ? record(before, [retiming], nowMs).ledger : before;
    const { ledger, lines, refusals } = record(timely, requests, Math.max(nowMs, timely.latestAtMs + 1));
    const [refusal] = refusals.values();
    return refusal ? { ok: false, refusal } : { ok: true, ledger, lines: lines.slice(0, requests.length) };
  }

  /** Another tab may have written since, so the store has the last word. */
  private async read(id: string): Promise<Held | undefined> {
    const [cover] = await this.shelves.covers.read(id);
    const [known, aheadMs] = [this.held.get(id), this.options.aheadMs()];
    const isCurrent = known?.aheadMs === aheadMs && known.ledger.log.at(-1)?.id === cover?.lastLineId;
    this.covers = latestFirst([...this.covers.filter((other) => other.id !== id), ...(cover ? [cover] : [])]);
    if (!cover) return void this.held.delete(id);
    const ledger = isCurrent ? known.ledger : foldLog(shiftLog(await this.shelves.lines.read(id), aheadMs));
    this.held.set(id, { ledger, guests: cover.guests, aheadMs });
    return this.held.get(id);
  }

  private async keep(
    known: Pick<Cover, 'id' | 'guests'>,
    ledger: Ledger,
    stored: number,
    aheadMs: number,
  ): Promise<void> {
    const cover = coverOf(known, ledger);
    const lines = lineRows(this.shelves, cover.id, shiftLog(ledger.log.slice(stored), -aheadMs));
    await writeOrExplain(this.options.store, { put: [this.shelves.covers.rowOf(cover.id, cover), ...lines] });
    this.covers = latestFirst([...this.covers.filter(({ id }) => id !== cover.id), cover]);
    this.held.set(cover.id, { ledger, guests: cover.guests, aheadMs });
  }

  private async changeCovers(change: (cover: Cover) => Cover | null): Promise<void> {
    await this.turns.take(async () => {
      const changed = (await this.shelves.covers.read()).flatMap((cover) => change(cover) ?? []);
      await writeOrExplain(this.options.store, {
        put: changed.map((cover) => this.shelves.covers.rowOf(cover.id, cover)),
      });
    });
    await this.load();
  }
}

/** The all-time table and a move into a club know people by name, so a second Tom is "Tom (2)". */
function apartFrom(others: Guest[], newcomers: Guest[]): Guest[] {
  const nameOf = distinctNamer(LIMITS.guestName.max);
  for (const { name } of others) nameOf(nameKey(name), name);
  return newcomers.map(({ id, name }) => ({ id, name: nameOf(id, name) }));
}

const latestFirst = (covers: Cover[]): Cover[] =>
  covers.sort((a, b) => Date.parse(b.startsAt) - Date.parse(a.startsAt));
