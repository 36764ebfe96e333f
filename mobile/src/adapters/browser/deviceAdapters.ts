import * as indexedDb from "idb-keyval";
import type { AtomicStorage, DeviceAdapters } from "../deviceAdapters";
import { BrowserDateTimeInput } from "./BrowserDateTimeInput";
import { overrideColorScheme } from "./overrideColorScheme";

const originStorage: AtomicStorage = {
  getItem: async (key) => (await indexedDb.get<string>(key)) ?? null,
  setItem: (key, value) => indexedDb.set(key, value),
  removeItem: (key) => indexedDb.del(key),
  getItems: async (keys) => (await indexedDb.getMany<string | undefined>(keys)).map((value) => value ?? null),
  listKeys: async (prefix) => (await indexedDb.keys<string>()).filter((key) => key.startsWith(prefix)),
  async updateItem(key, computeValue) {
    let nextValue = "";
    await indexedDb.update<string>(key, (value) => {
      nextValue = computeValue(value ?? null);
      return nextValue;
    });
    return nextValue;
  },
};

export const browserDeviceAdapters: DeviceAdapters = {
  clock: { getCurrentTime: () => new Date() },
  storage: originStorage,
  // A browser has no keychain. The origin boundary and the Content-Security-Policy protect the token.
  secureStorage: originStorage,
  links: {
    prefixes: [window.location.origin],
    basePath: "app",
    phoneAppPrefix: /Android|iPhone|iPad/.test(navigator.userAgent) ? "nidelle://" : undefined,
    getInitialUrl: async () => window.location.href,
    openUrl: async (url) => window.location.assign(url),
    reloadPage: () => window.location.reload(),
  },
  overrideColorScheme,
  generateUuid: () => crypto.randomUUID(),
  getDeviceLanguageCode: () => navigator.language.split("-")[0] ?? null,
  setDocumentLanguage(locale) {
    document.documentElement.lang = locale;
  },
  DateTimeInput: BrowserDateTimeInput,
};
