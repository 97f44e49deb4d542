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
  const put = (await old.multiGet(keys)).flatMap(([key, text]): Row[] => {
    const [, kind, owner = ''] = OLD_KEY.exec(key) ?? [];
    const shelves = shelvesOf(store, owner);
    // Another tab has just moved it.
    if (text === null) return [];
    const { value }: { value: OldQueued & OldLog } = JSON.parse(text);
    if (kind === 'outbox') return [shelves.queue.rowOf(value.id, upgradedAction(value))];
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

/** It did not say what it had seen, which the server took to be everything. */
function upgradedAction({ refusal, ...queued }: OldQueued): QueuedAction {
  return {
    ...queued,
    afterSeq: LIMITS.actionsPerTournament.max,
    ...(refusal && { refusal: { code: 'refused', message: refusal } }),
  };
}
