import type { AtomicStorage } from "../../adapters/deviceAdapters";
import { getRowKeyPrefixes, READ_CACHE_KEY_PREFIX, RELEASE_1_CACHE_KEY, type CacheOwner } from "./queryRows";

export async function removeItems(storage: AtomicStorage, keys: string[]): Promise<void> {
  await Promise.all(keys.map((key) => storage.removeItem(key)));
}

/** With `owner`, deletes only that user's private rows. */
export async function deleteReadCache(storage: AtomicStorage, owner?: CacheOwner): Promise<void> {
  const keys = await storage.listKeys(owner ? getRowKeyPrefixes(owner).user : READ_CACHE_KEY_PREFIX);
  await removeItems(storage, [RELEASE_1_CACHE_KEY, ...keys]);
}
