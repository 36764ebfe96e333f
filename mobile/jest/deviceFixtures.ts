import { existsSync, readdirSync, readFileSync, writeFileSync } from "node:fs";
import path from "node:path";

const FIXTURE_DIRECTORY = path.join(__dirname, "../../dev/migrationFixtures");

/** Returns `{ fixtureName, deviceFixture }` for each migration fixture that has `fileName`. */
export function listDeviceFixtures(fileName) {
  return readdirSync(FIXTURE_DIRECTORY).flatMap((fixtureName) => {
    const filePath = path.join(FIXTURE_DIRECTORY, fixtureName, fileName);
    return existsSync(filePath) ? { fixtureName, deviceFixture: JSON.parse(readFileSync(filePath, "utf8")) } : [];
  });
}

/** The inverse of restoreDeviceStorage. */
export function writeDeviceFixture(fixtureName, fileName, { adapters }) {
  const deviceFixture = {
    storage: Object.fromEntries(adapters.storage.values),
    secureStorage: Object.fromEntries(adapters.secureStorage.values),
    uploadFiles: Object.fromEntries([...adapters.media.persistedFiles].map(([key, uri]) => [key, uri.split(",")[1]])),
  };
  writeFileSync(path.join(FIXTURE_DIRECTORY, fixtureName, fileName), `${JSON.stringify(deviceFixture, null, 2)}\n`);
}
