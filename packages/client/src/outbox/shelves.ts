import type { ActionId, Line } from '@poker/rules';
import type { Guest } from '../home';
import { type Row, type RowStore, Shelf } from '../rows';
import type { QueuedAction } from './queue';

/** What is kept about a log, beside its lines. */
export interface LogCover {
  tournamentId: string;
  guests: Guest[];
  /** Reports that somebody else also made, of which this device's user has taken note. */
  noted: ActionId[];
  savedAtMs: number;
  /** This device upgraded it, so the server's lines may hold decisions that these lack. */
  isProvisional?: boolean;
}

export interface Shelves {
  queue: Shelf<QueuedAction>;
  covers: Shelf<LogCover>;
  lines: Shelf<Line>;
}

// not-words: keys
/** `owner` is a server's address and a user's id. */
export const shelvesOf = (store: RowStore, owner: string): Shelves => ({
  queue: new Shelf(store, `queue ${owner} `),
  covers: new Shelf(store, `cover ${owner} `),
  lines: new Shelf(store, `line ${owner} `),
});

export const lineRows = ({ lines }: Pick<Shelves, 'lines'>, tournamentId: string, log: readonly Line[]): Row[] =>
  log.map((line) => lines.rowOf(`${tournamentId} ${String(line.seq).padStart(6, '0')}`, line));
