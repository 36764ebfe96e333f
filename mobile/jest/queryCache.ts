import { waitFor } from "@testing-library/react-native";
import { READ_CACHE_KEY_PREFIX } from "../src/offline/readCache/queryRows";

/** Returns the text of every row. */
export function readQueryCache(device) {
  const rows = [...device.adapters.storage.values].filter(([key]) => key.startsWith(READ_CACHE_KEY_PREFIX));
  return rows.map(([, json]) => json).join();
}

/** Waits until the query cache in the device's storage contains each of `expectedTexts`. */
export async function waitForPersistedTexts(device, expectedTexts) {
  for (const expectedText of expectedTexts) {
    await waitFor(() => expect(readQueryCache(device)).toContain(expectedText));
  }
}
