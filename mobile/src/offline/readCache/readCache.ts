import { DAY_MS } from "@nidelle/contracts";
import { hashKey, type QueryClient } from "@tanstack/react-query";
import type { AtomicStorage } from "../../adapters/deviceAdapters";
import { createKeyedThrottle } from "../../realtime/keyedThrottle";
import { removeItems } from "./cacheDeletion";
import { convertRelease1Cache } from "./cacheMigration";
import {
  buildQueryRow,
  getRowKeyPrefixes,
  READ_CACHE_KEY_PREFIX,
  RELEASE_1_CACHE_KEY,
  restoreQueryRow,
  type CacheOwner,
  type QueryRow,
} from "./queryRows";
import { mergeRoomRows, splitRow } from "./roomRows";

/** An offline device does not learn that its session is revoked, so only a response extends the cache's lifetime. */
const MAX_OFFLINE_TIME_MS = 14 * DAY_MS;
const QUERY_RETENTION_MS = 3 * DAY_MS;
const WRITE_INTERVAL_MS = 1000;

async function migrateRelease1Cache(storage: AtomicStorage, owner: CacheOwner): Promise<void> {
  const json = await storage.getItem(RELEASE_1_CACHE_KEY);
  if (json) {
    const rows = convertRelease1Cache(json, owner.id);
    const prefix = getRowKeyPrefixes(owner).user;
    await Promise.all(rows.map((row) => storage.setItem(prefix + hashKey(row.queryKey), JSON.stringify(row))));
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

async function readRows(storage: AtomicStorage, keys: string[]): Promise<QueryRow[]> {
  return (await storage.getItems(keys)).flatMap((json) => parseRow(json) ?? []);
}

/** Loads the rows that `owner` reads into `queryClient`. Deletes those that are expired, invalid or of an ended session. */
export async function restoreReadCache(
  storage: AtomicStorage,
  owner: CacheOwner,
  queryClient: QueryClient,
): Promise<void> {
  await migrateRelease1Cache(storage, owner).catch(() => storage.removeItem(RELEASE_1_CACHE_KEY));
  const keys = await storage.listKeys(READ_CACHE_KEY_PREFIX);
  const prefixes = getRowKeyPrefixes(owner);
  const ownKeys = keys.filter((key) => key.startsWith(prefixes.user));
  const roomKeys = keys.filter((key) => prefixes.room !== null && key.startsWith(prefixes.room));
  const rows = mergeRoomRows(await readRows(storage, ownKeys), await readRows(storage, roomKeys));

  // Retention counts back from the last sync, so that a short outage expires nothing.
  const lastSyncTimeMs = rows.find(({ queryKey }) => queryKey[0] === "home")?.dataUpdatedAt ?? 0;
  const isExpired = rows.length > 0 && rows.every((row) => Date.now() - row.dataUpdatedAt > MAX_OFFLINE_TIME_MS);
  const colleagueKeys = keys.filter(
    (key) => key.startsWith(prefixes.device) && !ownKeys.includes(key) && !roomKeys.includes(key),
  );
  const retainedKeys = new Set(isExpired ? [] : colleagueKeys);
  for (const row of isExpired ? [] : rows) {
    if (row.dataUpdatedAt > lastSyncTimeMs - QUERY_RETENTION_MS && restoreQueryRow(queryClient, row)) {
      const queryHash = hashKey(row.queryKey);
      retainedKeys.add(prefixes.user + queryHash).add((prefixes.room ?? prefixes.user) + queryHash);
    }
  }
  await removeItems(
    storage,
    keys.filter((key) => !retainedKeys.has(key)),
  );
}

export interface CacheWriter {
  /** Starts the writes that the throttle has deferred. */
  flushWrites(): void;
  stopWrites(): void;
}

/** Writes each query's row when its data changes. */
export function persistReadCache(storage: AtomicStorage, owner: CacheOwner, queryClient: QueryClient): CacheWriter {
  const queryCache = queryClient.getQueryCache();
  const prefixes = getRowKeyPrefixes(owner);

  function writeRow(key: string, row: QueryRow | null): void {
    // A full disk must not break a screen. The query's next change is another attempt.
    (row ? storage.setItem(key, JSON.stringify(row)) : storage.removeItem(key)).catch(() => undefined);
  }

  const writeThrottle = createKeyedThrottle((queryHash: string) => {
    const query = queryCache.get(queryHash);
    const row = query ? buildQueryRow(query) : null;
    if (prefixes.room === null) {
      writeRow(prefixes.user + queryHash, row);
    } else {
      const { ownRow, roomRow } = splitRow(row);
      writeRow(prefixes.user + queryHash, ownRow);
      writeRow(prefixes.room + queryHash, roomRow);
    }
  }, WRITE_INTERVAL_MS);

  const unsubscribe = queryCache.subscribe((event) => {
    const isDataChange = event.type === "updated" && ["success", "setState"].includes(event.action.type);
    if (event.query.meta?.isPersisted && (isDataChange || event.type === "removed")) {
      writeThrottle.requestCall(event.query.queryHash);
    }
  });
  return {
    flushWrites: writeThrottle.flushCalls,
    stopWrites() {
      unsubscribe();
      writeThrottle.cancelCalls();
    },
  };
}
