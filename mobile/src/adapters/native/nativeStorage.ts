import AsyncStorage from "@react-native-async-storage/async-storage";
import { Platform } from "react-native";
import { createSerialExecutor } from "../../utils/createSerialExecutor";
import type { AtomicStorage, KeyValueStorage } from "../deviceAdapters";

/** Android cannot read an SQLite row larger than 2 MB. A UTF-16 code unit takes 3 bytes at most. */
const MAX_CHUNK_LENGTH = 500_000;

function splitIntoChunks(value: string): string[] {
  if (value.length <= MAX_CHUNK_LENGTH) {
    return [value];
  }
  // Half of a surrogate pair has no UTF-8 encoding.
  const splitsSurrogatePair = /[\uDC00-\uDFFF]/.test(value.charAt(MAX_CHUNK_LENGTH));
  const endIndex = splitsSurrogatePair ? MAX_CHUNK_LENGTH - 1 : MAX_CHUNK_LENGTH;
  return [value.slice(0, endIndex), ...splitIntoChunks(value.slice(endIndex))];
}

const CHUNK_KEY_SUFFIX = /#(\d+|count)$/;

function getChunkKey(key: string, index: number): string {
  return index === 0 ? key : `${key}#${index}`;
}

function getChunkCountKey(key: string): string {
  return `${key}#count`;
}

async function listChunkKeys(key: string): Promise<string[]> {
  const chunkCount = Number((await AsyncStorage.getItem(getChunkCountKey(key))) ?? 1);
  return Array.from({ length: chunkCount }, (_, index) => getChunkKey(key, index));
}

/** Stores a value in several rows. On Android, `multiSet` and `multiRemove` each run in one transaction. */
const chunkedStorage: KeyValueStorage = {
  async getItem(key) {
    const chunkKeys = await listChunkKeys(key);
    const chunks = await Promise.all(chunkKeys.map((chunkKey) => AsyncStorage.getItem(chunkKey)));
    return chunks[0] === null ? null : chunks.join("");
  },
  async setItem(key, value) {
    const rows = splitIntoChunks(value).map((chunk, index): [string, string] => [getChunkKey(key, index), chunk]);
    const unusedKeys = (await listChunkKeys(key)).slice(rows.length);
    await AsyncStorage.multiSet([
      ...rows,
      ...unusedKeys.map((unusedKey): [string, string] => [unusedKey, ""]),
      [getChunkCountKey(key), String(rows.length)],
    ]);
  },
  async removeItem(key) {
    await AsyncStorage.multiRemove([...(await listChunkKeys(key)), getChunkCountKey(key)]);
  },
};

// iOS has no size limit, and its `multiSet` is not atomic.
const platformStorage: KeyValueStorage = Platform.OS === "android" ? chunkedStorage : AsyncStorage;

const runSerially = createSerialExecutor();

/** The app has one process, so running the operations serially makes each of them atomic. */
export const nativeStorage: AtomicStorage = {
  getItem: (key) => runSerially(() => platformStorage.getItem(key)),
  setItem: (key, value) => runSerially(() => platformStorage.setItem(key, value)),
  removeItem: (key) => runSerially(() => platformStorage.removeItem(key)),
  getItems: (keys) => runSerially(() => Promise.all(keys.map((key) => platformStorage.getItem(key)))),
  listKeys: (prefix) =>
    runSerially(async () => {
      const keys = await AsyncStorage.getAllKeys();
      return keys.filter((key) => key.startsWith(prefix) && !CHUNK_KEY_SUFFIX.test(key));
    }),
  updateItem: (key, computeValue) =>
    runSerially(async () => {
      const value = computeValue(await platformStorage.getItem(key));
      await platformStorage.setItem(key, value);
      return value;
    }),
};
