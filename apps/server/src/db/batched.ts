import DataLoader from 'dataloader';
import pLimit from 'p-limit';
import type { Db } from './database';

const OPTIONS = { cache: false, maxBatchSize: 500, batchScheduleFn: setImmediate };

/** Returns a result, or an error to throw, for each request in order. */
type Answer<Request, Result> = (db: Db, requests: readonly Request[]) => Promise<(Result | Error)[]>;
type Ask<Request, Result> = (db: Db, request: Request) => Promise<Result>;

/** Reads that arrive together share one query. A lone one waits for nobody. */
export function batched<Request, Result>(answer: Answer<Request, Result>): Ask<Request, Result> {
  const loaders = new WeakMap<Db, DataLoader<Request, Result>>();
  return (db, request) => {
    const loader = loaders.get(db) ?? new DataLoader((requests: readonly Request[]) => answer(db, requests), OPTIONS);
    loaders.set(db, loader);
    return loader.load(request);
  };
}

/**
 * Writes that would queue for the same rows share one commit. While a queue's batch runs the next one gathers, so a
 * rush holds a single connection and leaves the rest of the pool to staff.
 */
export function batchedInTurn<Request, Result>(
  answer: Answer<Request, Result>,
  queueOf: (request: Request) => string,
): Ask<Request, Result> {
  const queuesOf = new WeakMap<Db, Map<string, DataLoader<Request, Result>>>();
  return (db, request) => {
    const queues = queuesOf.get(db) ?? new Map<string, DataLoader<Request, Result>>();
    const name = queueOf(request);
    const queue = queues.get(name) ?? openQueue(db, answer, () => queues.delete(name));
    queuesOf.set(db, queues.set(name, queue));
    return queue.load(request);
  };
}

function openQueue<Request, Result>(
  db: Db,
  answer: Answer<Request, Result>,
  onEmpty: () => void,
): DataLoader<Request, Result> {
  const inTurn = pLimit(1);
  let results: ReturnType<Answer<Request, Result>> | undefined;
  let batches = 0;
  const run = (requests: readonly Request[]): Promise<(Result | Error)[]> => {
    results = answer(db, requests);
    return results;
  };
  async function runBatch(dispatch: () => void): Promise<void> {
    dispatch();
    await Promise.allSettled([results]);
    if (--batches === 0) onEmpty();
  }
  const batchScheduleFn = (dispatch: () => void): void => {
    batches++;
    setImmediate(() => inTurn(runBatch, dispatch));
  };
  return new DataLoader(run, { ...OPTIONS, batchScheduleFn });
}
