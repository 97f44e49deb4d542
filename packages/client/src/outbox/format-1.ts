import { LIMITS, type Line, type StoredBeside, upgradeFromFormat1 } from '@poker/rules';
import type { Guest } from '../home';
import type { Row, RowStore } from '../rows';
import type { QueuedAction } from './queue';
import { lineRows, shelvesOf } from './shelves';

/** The part of AsyncStorage where format 1 was kept. */
export interface KeyValueStorage {
  getAllKeys(): Promise<readonly string[]>;
  multiGet(keys: string[]): Promise<readonly (readonly [string, string | null])[]>;
  multiRemove(keys: string[]): Promise<void>;
}

type OldQueued = Omit<QueuedAction, 'refusal'> & { refusal?: string };
type OldLog = { id: string; log: Line[]; guests: Guest[]; savedAtMs: number };

const OLD_KEY = /^(outbox|floor-log) (.+) \S+$/;

/**
 * Moves every user's queue and logs into the row store. Format 1 kept a tournament's name and payouts only in its
 * cached reply, which `besideOf` finds. A log with none could not be shown offline either, and is fetched again.
 */
export async function upgradeStorage(
  old: KeyValueStorage,
  store: RowStore,
  besideOf: (tournamentId: string) => StoredBeside | undefined,
): Promise<void> {
  const keys = (await old.getAllKeys()).filter((key) => OLD_KEY.test(key));
  if (keys.length === 0) return;
  const stored = (await old.multiGet(keys)).flatMap(([key, text]) => {
    const [, kind, owner = ''] = OLD_KEY.exec(key) ?? [];
    // Without text, another tab has just moved it.
    return text === null ? [] : [{ kind, owner, value: JSON.parse(text).value as OldQueued & OldLog }];
  });
  const put = stored.flatMap(({ kind, owner, value }): Row[] => {
    const shelves = shelvesOf(store, owner);
    if (kind === 'outbox') {
      const seen = stored.find((other) => other.owner === owner && other.value.id === value.tournamentId);
      return [shelves.queue.rowOf(value.id, upgradedAction(value, seen?.value.log))];
    }
    const { id: tournamentId, log, guests, savedAtMs } = value;
    const beside = besideOf(tournamentId);
    if (!beside) return [];
    const cover = { tournamentId, guests, noted: [], savedAtMs, isProvisional: true };
    return [
      shelves.covers.rowOf(tournamentId, cover),
      ...lineRows(shelves, tournamentId, upgradeFromFormat1(log, beside)),
    ];
  });
  await store.write({ put });
  await old.multiRemove(keys);
}

/** It did not say what it had seen, but its copy of the log shows that. */
function upgradedAction({ refusal, ...queued }: OldQueued, seen?: Line[]): QueuedAction {
  return {
    ...queued,
    afterSeq: seen?.length ?? LIMITS.actionsPerTournament.max,
    ...(refusal && { refusal: { code: 'refused', message: refusal } }),
  };
}
