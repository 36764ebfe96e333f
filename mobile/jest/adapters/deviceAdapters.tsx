import { randomUUID } from "node:crypto";
import { TextInput } from "react-native";

function createMemoryStorage() {
  const values = new Map();
  return {
    values,
    getItem: async (key) => values.get(key) ?? null,
    setItem: async (key, value) => void values.set(key, value),
    removeItem: async (key) => void values.delete(key),
    getItems: async (keys) => keys.map((key) => values.get(key) ?? null),
    listKeys: async (prefix) => [...values.keys()].filter((key) => key.startsWith(prefix)),
    async updateItem(key, computeValue) {
      const value = computeValue(values.get(key) ?? null);
      await this.setItem(key, value);
      return value;
    },
  };
}

/** Accepts the ISO date or `HH:mm` time as text. */
function TextDateTimeInput({ label, value, onChange }) {
  return <TextInput aria-label={label} value={value ?? ""} onChangeText={onChange} />;
}

export function createDeviceAdapters(server) {
  return {
    clock: { getCurrentTime: () => new Date(server.currentTime) },
    storage: createMemoryStorage(),
    secureStorage: createMemoryStorage(),
    links: { prefixes: ["nidelle://"], getInitialUrl: jest.fn(async () => null), openUrl: jest.fn(async () => true) },
    overrideColorScheme: jest.fn(),
    generateUuid: randomUUID,
    getDeviceLanguageCode: () => "en",
    deleteCachedFiles: jest.fn(async () => undefined),
    playSuccessHaptic: jest.fn(async () => undefined),
    DateTimeInput: TextDateTimeInput,
  };
}
