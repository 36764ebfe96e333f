import pLimit, { type LimitFunction } from "p-limit";

type KeyedLimit = <Result>(key: string, operation: () => Promise<Result>) => Promise<Result>;

/** Runs at most `concurrency` operations with the same key at a time. Keys are retained, so they must be few. */
export function createKeyedLimit(concurrency: number): KeyedLimit {
  const limitsByKey = new Map<string, LimitFunction>();
  return (key, operation) => {
    const limit = limitsByKey.get(key) ?? pLimit(concurrency);
    limitsByKey.set(key, limit);
    return limit(operation);
  };
}
