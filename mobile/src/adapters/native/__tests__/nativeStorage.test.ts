import AsyncStorage from "@react-native-async-storage/async-storage";
import { Platform } from "react-native";
import { nativeStorage } from "../nativeStorage";

jest.mock("@react-native-async-storage/async-storage", () =>
  jest.requireActual("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);

const CURSOR_WINDOW_BYTES = 2 * 1024 * 1024;
const LARGE_VALUE = "é".repeat(CURSOR_WINDOW_BYTES);

/** Adds the behaviour that the library's mock lacks: Android's row size limit, and UTF-8 encoding. */
async function readRow(key) {
  const [[, value]] = await AsyncStorage.multiGet([key]);
  if (value !== null && Platform.OS === "android" && Buffer.byteLength(value) > CURSOR_WINDOW_BYTES) {
    throw new Error("Row too big to fit into CursorWindow");
  }
  return value && Buffer.from(value).toString();
}

beforeEach(async () => {
  await AsyncStorage.clear();
  AsyncStorage.getItem.mockImplementation(readRow);
});

it.each([
  ["is larger than Android's row size limit", LARGE_VALUE],
  ["has a surrogate pair at a chunk boundary", `a${"😀".repeat(300_000)}`],
])("reads back a value that %s", async (_description, value) => {
  await nativeStorage.setItem("key", value);

  // toBe would print megabytes on failure.
  expect((await nativeStorage.getItem("key")) === value).toBe(true);
});

it("lists a large value under one key", async () => {
  await nativeStorage.setItem("listed.large", "a".repeat(1_200_000));
  await nativeStorage.setItem("other", "a");

  expect(await nativeStorage.listKeys("listed.")).toEqual(["listed.large"]);
});

it("replaces a large value with a small one", async () => {
  await nativeStorage.setItem("key", LARGE_VALUE);

  await nativeStorage.setItem("key", "small");

  expect(await nativeStorage.getItem("key")).toBe("small");
});

it("removes every row of a large value", async () => {
  await nativeStorage.setItem("key", LARGE_VALUE);

  await nativeStorage.removeItem("key");

  expect(await AsyncStorage.getAllKeys()).toEqual([]);
});

it("applies both of two concurrent updates", async () => {
  await Promise.all(["a", "b"].map((suffix) => nativeStorage.updateItem("key", (value) => `${value ?? ""}${suffix}`)));

  expect(await nativeStorage.getItem("key")).toBe("ab");
});
