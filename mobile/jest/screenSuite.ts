import { readdirSync } from "node:fs";
import path from "node:path";

// Jest gives each test file a new sandbox, in which loading and optimizing the app takes about 10 s of CPU time.
// This file runs every screen test file in one sandbox. Each retains its own hooks.

const SCREENS_DIRECTORY = path.join(__dirname, "../src/screens");
const FREQUENT_EXPORT_NAMES = ["Animated", "Platform", "Pressable", "StyleSheet", "Text", "View"];

const testFiles = readdirSync(SCREENS_DIRECTORY, { recursive: true }).filter((file) => file.endsWith(".test.tsx"));

// Each export of react-native is a getter that calls require, which is slow in Jest.
const reactNative = require("react-native");
for (const exportName of FREQUENT_EXPORT_NAMES) {
  Object.defineProperty(reactNative, exportName, { value: reactNative[exportName] });
}

// Enough to locate a failed assertion. jest-expo needs more frames while the app's modules load.
beforeAll(() => {
  Error.stackTraceLimit = 3;
});

// The recorded calls of the preset's mocks would retain every unmounted app in memory.
afterEach(() => jest.clearAllMocks());

describe.each(testFiles.sort())("%s", (testFile) => {
  jest.requireActual(path.join(SCREENS_DIRECTORY, testFile));
});
