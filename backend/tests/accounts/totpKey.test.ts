import { pino } from "pino";
import { expect, it, onTestFinished, vi } from "vitest";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { createPool } from "../../src/db/pool";
import { createTotpKeyLoader } from "../../src/services/accounts/totpKeyLoader";
import { ENCRYPTION_KEY_BYTE_COUNT } from "../../src/utils/crypto";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

function createLoader() {
  const pool = createPool(server.databaseUrl, pino({ level: "silent" }));
  onTestFinished(() => pool.end());
  const fileStorage = createMemoryFileStorage();
  return { pool, fileStorage, loadKey: createTotpKeyLoader({ pool, fileStorage }) };
}

it("uses one database connection for concurrent callers", async () => {
  const { pool, loadKey } = createLoader();

  await Promise.all([loadKey(), loadKey(), loadKey()]);

  expect(pool.totalCount).toBe(1);
});

it("loads the key after a failed attempt", async () => {
  const { fileStorage, loadKey } = createLoader();
  vi.spyOn(fileStorage, "listKeys").mockRejectedValueOnce(new Error("Injected fault"));
  await expect(loadKey()).rejects.toThrow("Injected fault");

  expect(await loadKey()).toHaveLength(ENCRYPTION_KEY_BYTE_COUNT);
});
