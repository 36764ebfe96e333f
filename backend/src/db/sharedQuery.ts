import { setTimeout } from "node:timers/promises";
import DataLoader from "dataloader";
import type { DatabaseClient } from "./databaseClient";

/** Bounds the delay that a slow statement adds to the next one. */
const MAX_WAIT_MS = 5;

type BatchQuery<Input, Result> = (db: DatabaseClient, inputs: Input[]) => Promise<Result>;

function createLoader<Input, Result>(
  db: DatabaseClient,
  runQuery: BatchQuery<Input, Result>,
): DataLoader<Input, Result> {
  let previousQuery: Promise<unknown> = Promise.resolve();

  async function loadBatch(inputs: readonly Input[]): Promise<Result[]> {
    const query = runQuery(db, [...inputs]);
    previousQuery = Promise.allSettled([query]);
    const result = await query;
    return inputs.map(() => result);
  }

  async function scheduleBatch(dispatchBatch: () => void): Promise<void> {
    await Promise.race([previousQuery, setTimeout(MAX_WAIT_MS)]);
    setImmediate(dispatchBatch);
  }

  return new DataLoader(loadBatch, {
    cache: false,
    batchScheduleFn: (dispatchBatch) => void scheduleBatch(dispatchBatch),
  });
}

/**
 * Lets concurrent requests share a statement. The inputs that arrive while `runQuery` runs go to its next call, whose
 * result every one of those callers receives. A call starts after its callers, so its result is never stale.
 *
 * The callers can belong to different facilities, so `runQuery` must take no row lock, and no input may make it fail.
 */
export function createSharedQuery<Input, Result>(
  runQuery: BatchQuery<Input, Result>,
): (db: DatabaseClient, input: Input) => Promise<Result> {
  const loadersByClient = new WeakMap<DatabaseClient, DataLoader<Input, Result>>();
  return (db, input) => {
    const loader = loadersByClient.get(db) ?? createLoader(db, runQuery);
    loadersByClient.set(db, loader);
    return loader.load(input);
  };
}
