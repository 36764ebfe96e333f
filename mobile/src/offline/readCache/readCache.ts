import { DAY_MS } from "@nidelle/contracts";
import type { QueryClient } from "@tanstack/react-query";
import type { AtomicStorage } from "../../adapters/deviceAdapters";
import { createKeyedThrottle } from "../../realtime/keyedThrottle";
import { convertRelease1Cache, RELEASE_1_CACHE_KEY } from "./cacheMigration";
import {
  buildQueryRow,
  getRowKey,
  getRowKeyPrefix,
  READ_CACHE_KEY_PREFIX,
  restoreQueryRow,
  type QueryRow,
} from "./queryRows";

const OPENED_AT_KEY = `${READ_CACHE_KEY_PREFIX}openedAtMs`;
const MAX_IDLE_TIME_MS = 14 * DAY_MS;
const QUERY_RETENTION_MS = 3 * DAY_MS;
const WRITE_INTERVAL_MS = 1000;

async function removeItems(storage: AtomicStorage, keys: string[]): Promise<void> {
  await Promise.all(keys.map((key) => storage.removeItem(key)));
}

export async function deleteReadCache(storage: AtomicStorage): Promise<void> {
  await removeItems(storage, [RELEASE_1_CACHE_KEY, ...(await storage.listKeys(READ_CACHE_KEY_PREFIX))]);
}

async function migrateRelease1Cache(storage: AtomicStorage, userId: string): Promise<void> {
  const json = await storage.getItem(RELEASE_1_CACHE_KEY);
  if (json) {
    const { rows, openedAtMs } = convertRelease1Cache(json, userId);
    await Promise.all(rows.map((row) => storage.setItem(getRowKey(userId, row.queryKey), JSON.stringify(row))));
    await storage.setItem(OPENED_AT_KEY, String(openedAtMs));
    await storage.removeItem(RELEASE_1_CACHE_KEY);
  }
}

/** A damaged row must not prevent the others from being restored. */
function parseRow(json: string | null): QueryRow | null {
  try {
    return JSON.parse(json ?? "null");
  } catch {
    return null;
  }
}

/** Loads the user's rows into `queryClient`. Deletes those that are expired or invalid, and those of any other user. */
export async function restoreReadCache(
  storage: AtomicStorage,
  userId: string,
  queryClient: QueryClient,
): Promise<void> {
  await migrateRelease1Cache(storage, userId).catch(() => storage.removeItem(RELEASE_1_CACHE_KEY));
  const keys = await storage.listKeys(READ_CACHE_KEY_PREFIX);
  const ownKeys = keys.filter((key) => key.startsWith(getRowKeyPrefix(userId)));
  const [openedAtMs, ...rowValues] = await storage.getItems([OPENED_AT_KEY, ...ownKeys]);
  const rows = rowValues.flatMap((json) => parseRow(json) ?? []);

  // Retention counts back from the last sync, so that nothing expires while the device is offline.
  const lastSyncTimeMs = rows.find(({ queryKey }) => queryKey[0] === "home")?.dataUpdatedAt ?? 0;
  const isAbandoned = Date.now() - Math.max(Number(openedAtMs), lastSyncTimeMs) > MAX_IDLE_TIME_MS;
  const retainedKeys = new Set([OPENED_AT_KEY]);
  for (const row of isAbandoned ? [] : rows) {
    if (row.dataUpdatedAt > lastSyncTimeMs - QUERY_RETENTION_MS && restoreQueryRow(queryClient, row)) {
      retainedKeys.add(getRowKey(userId, row.queryKey));
    }
  }
  await removeItems(
    storage,
    keys.filter((key) => !retainedKeys.has(key)),
  );
  await storage.setItem(OPENED_AT_KEY, String(Date.now()));
}

/** Writes each query's row when its data changes. Returns a function that stops the writes. */
export function persistReadCache(storage: AtomicStorage, userId: string, queryClient: QueryClient): () => void {
  const queryCache = queryClient.getQueryCache();
  const writeThrottle = createKeyedThrottle((queryHash: string) => {
    const query = queryCache.get(queryHash);
    const row = query && buildQueryRow(query);
    const key = getRowKeyPrefix(userId) + queryHash;
    // A full disk must not break a screen. The query's next change is another attempt.
    (row ? storage.setItem(key, JSON.stringify(row)) : storage.removeItem(key)).catch(() => undefined);
  }, WRITE_INTERVAL_MS);

  const unsubscribe = queryCache.subscribe((event) => {
    const isDataChange = event.type === "updated" && ["success", "setState"].includes(event.action.type);
    if (event.query.meta?.isPersisted && (isDataChange || event.type === "removed")) {
      writeThrottle.requestCall(event.query.queryHash);
    }
  });
  return () => {
    unsubscribe();
    writeThrottle.cancelCalls();
  };
}
