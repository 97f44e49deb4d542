import { randomInt, randomUUID } from 'node:crypto';
import {
  type ActionId,
  type ActionRequest,
  extendLedger,
  type Ledger,
  type Line,
  openLedger,
  type Refusal,
  recordAll,
  retimingOf,
  type Sent,
  type TournamentSettings,
} from '@poker/rules';
import { t } from '@poker/words';
import { sql } from 'drizzle-orm';
import { type Db, only } from '../../db/database';
import { preparedSql } from '../../db/prepared';
import { actions } from '../../db/schema/floor';
import { conflict, notFound } from '../../refused';
import { type Identity, insertDerived, saveDerived } from './derived';
import { loadLedger, rememberLedger } from './ledgers';
import { type LockedTournament, lockTournament } from './lock';
import { refusedByRules } from './refusals';

const RANDOM_RANGE = 2 ** 32;
const random = (): number => randomInt(RANDOM_RANGE) / RANDOM_RANGE;

/** A tournament under its lock, gathering the lines that one transaction will add. */
export class DocumentDraft {
  /** Tell a retry from another action under the same id. */
  readonly requestHashes = new Map<ActionId, string>();
  ledger: Ledger;

  constructor(
    private readonly tx: Db,
    readonly tournament: LockedTournament,
    private readonly before: Ledger,
  ) {
    this.ledger = before;
    const nowMs = Date.now();
    const retiming = retimingOf(before, nowMs);
    if (retiming) this.record([{ id: randomUUID(), atMs: nowMs, actorId: null, request: retiming }], nowMs);
  }

  /** Never before a play already recorded, so that servers whose clocks differ a little cannot reorder them. */
  get nowMs(): number {
    return Math.max(Date.now(), this.ledger.latestAtMs);
  }

  get newLines(): readonly Line[] {
    return this.ledger.log.slice(this.before.log.length);
  }

  get version(): number {
    return this.tournament.version + Number(this.ledger !== this.before);
  }

  /** Records all of a queue that can stand, and returns why the rest cannot. */
  record(queue: readonly Sent[], nowMs = this.nowMs): ReadonlyMap<ActionId, Refusal> {
    const { ledger, refusals } = recordAll(this.ledger, queue, { nowMs, random, newId: randomUUID });
    this.ledger = ledger;
    return refusals;
  }

  /** Takes in lines that were judged where the document was kept before. */
  adopt(lines: readonly Line[]): void {
    this.ledger = extendLedger(this.ledger, lines);
  }

  /** Records these as happening now, or throws. */
  async insist(requests: ActionRequest[], actorId: string | null): Promise<void> {
    const { nowMs: atMs } = this;
    const [refusal] = this.record(requests.map((request) => ({ id: randomUUID(), atMs, actorId, request }))).values();
    if (refusal) throw only(await refusedByRules(this.tx, [refusal], this.ledger));
  }
}

const insertLines = preparedSql<'tournamentId' | 'version' | 'lines'>(
  ({ tournamentId, version, lines }) => sql`
    insert into ${actions} (tournament_id, version, seq, id, format, at_ms, actor_id, device_id, action, decided, request_hash)
    select ${tournamentId}, ${version}, * from json_to_recordset(${lines}::text::json) as line (seq int, id uuid,
      format smallint, "atMs" bigint, "actorId" uuid, "deviceId" uuid, action jsonb, decided jsonb, "requestHash" text)`,
);

function storeLines(
  tx: Db,
  tournamentId: string,
  version: number,
  lines: readonly Line[],
  hashes?: ReadonlyMap<ActionId, string>,
): Promise<unknown> {
  const rows = lines.map((line) => ({ ...line, requestHash: hashes?.get(line.id) ?? '' }));
  return insertLines(tx, { tournamentId, version, lines: JSON.stringify(rows) });
}

/** The one way to change a tournament: lock it, let `work` record lines, then store them with all that follows. */
export async function changeDocument<Result>(
  db: Db,
  tournamentId: string,
  work: (draft: DocumentDraft, tx: Db) => Promise<Result>,
): Promise<Result> {
  const { result, ledger } = await db.transaction(async (tx) => {
    const [tournament] = await lockTournament(tx, { tournamentId });
    if (!tournament) throw notFound('tournament');
    if (tournament.lastActionId === null)
      throw conflict('past-result', () => t('A past result has no clock or log. Edit the result instead.'));
    const before = await loadLedger(tx, tournament);
    const draft = new DocumentDraft(tx, tournament, before);
    const result = await work(draft, tx);
    if (draft.ledger !== before) {
      await storeLines(tx, tournamentId, draft.version, draft.newLines, draft.requestHashes);
      await saveDerived(tx, tournament, before, draft.ledger);
    }
    return { result, ledger: draft.ledger };
  });
  rememberLedger(tournamentId, ledger);
  return result;
}

/** Creates a tournament, with its settings as the first line of its log. */
export async function openDocument(
  tx: Db,
  ids: Identity,
  settings: TournamentSettings,
  actorId: string,
  lineId: ActionId = randomUUID(),
): Promise<void> {
  const ledger = openLedger(settings, { id: lineId, actorId });
  await insertDerived(tx, ids, ledger);
  await storeLines(tx, ids.id, 1, ledger.log);
}
