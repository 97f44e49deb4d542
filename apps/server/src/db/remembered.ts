import { LRUCache } from 'lru-cache';

const FEWEST_KEPT = 4;

type Recall<Value> = (key: string, revision: string, load: () => Promise<Value>) => Promise<Value>;

/**
 * Keeps what `load` returned for as long as the database reports the same `revision`, so every process is always
 * right. Read the revision before loading: a value may then be newer than its revision, but never older.
 */
export function remembered<Value>(mostRows: number, countRows: (value: Value) => number): Recall<Value> {
  const memory = new LRUCache<string, { revision: string; value: Promise<Value> }>({ maxSize: mostRows });
  // The largest values are those that most need keeping, so none counts for more than its share.
  const largestSize = Math.ceil(mostRows / FEWEST_KEPT);
  return (key, revision, load) => {
    const known = memory.get(key);
    if (known?.revision === revision) return known.value;
    const loading = { revision, value: load() };
    const isCurrent = (): boolean => memory.peek(key) === loading;
    memory.set(key, loading, { size: 1 });
    loading.value.then(
      (value) => isCurrent() && memory.set(key, { ...loading }, { size: Math.min(1 + countRows(value), largestSize) }),
      () => isCurrent() && memory.delete(key),
    );
    return loading.value;
  };
}

/** Marks a list that never changes, so that it is turned into JSON only once. */
export const frozen = <Item>(list: readonly Item[]): Item[] => Object.freeze(list) as Item[];
