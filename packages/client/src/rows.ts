import { t } from '@poker/words';

export type Row = readonly [key: string, text: string];

/** The device's store for logs and queues: IndexedDB in a browser, and SQLite on a phone. */
export interface RowStore {
  /** The rows whose keys begin so, in the order of their keys. */
  read(prefix: string): Promise<Row[]>;
  /** In one transaction, removes the rows whose keys begin with any of `remove`, and then stores `put`. */
  write(change: RowChange): Promise<void>;
}

export interface RowChange {
  put?: readonly Row[];
  remove?: readonly string[];
}

export const writeOrExplain = (store: RowStore, change: RowChange): Promise<void> =>
  store.write(change).catch((cause: unknown) => {
    throw new Error(t('This device could not store that. Free some space and try again.'), { cause });
  });

/** Raise it when the shape of anything stored changes, and migrate the old shape. */
const FORMAT = 2;

/** Values of one kind, each in a row of its own, so that two tabs never overwrite each other's additions. */
export class Shelf<Value> {
  constructor(
    private readonly store: RowStore,
    private readonly prefix: string,
  ) {}

  keyOf(name: string): string {
    return this.prefix + name;
  }

  rowOf(name: string, value: Value): Row {
    return [this.keyOf(name), JSON.stringify({ format: FORMAT, value })];
  }

  /** What a newer version of the app wrote is left for it. */
  async read(name = ''): Promise<Value[]> {
    const stored = (await this.store.read(this.keyOf(name))).map(([, text]): { format: number; value: Value } =>
      JSON.parse(text),
    );
    return stored.filter(({ format }) => format === FORMAT).map(({ value }) => value);
  }
}
