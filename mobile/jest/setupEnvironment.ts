import { configure } from "@testing-library/react-native";
import { Dimensions } from "react-native";
import { WebSocket } from "ws";

const PHONE_DIMENSIONS = { width: 390, height: 844, scale: 3, fontScale: 1 };

jest.mock("react-native-keyboard-controller", () => require("react-native-keyboard-controller/jest"));
jest.mock("react-native-safe-area-context", () => require("react-native-safe-area-context/jest/mock").default);
jest.mock("expo-font", () => ({ ...jest.requireActual("expo-font"), isLoaded: () => true }));

// The layout mock of FlashList's own jestSetup, whose other mock is broken in 2.0.2.
jest.mock("@shopify/flash-list/dist/recyclerview/utils/measureLayout", () => ({
  ...jest.requireActual("@shopify/flash-list/dist/recyclerview/utils/measureLayout"),
  measureParentSize: () => ({ x: 0, y: 0, width: 390, height: 2000 }),
  measureFirstChildLayout: () => ({ x: 0, y: 0, width: 390, height: 2000 }),
  measureItemLayout: () => ({ x: 0, y: 0, width: 390, height: 80 }),
}));

globalThis.WebSocket = WebSocket;
// The first PDF of a run also waits for its worker process to start and compile.
configure({ asyncUtilTimeout: 40_000 });

// Responses and socket frames of the real server arrive between steps, so they cannot be wrapped in act().
const logError = console.error;
console.error = (message, ...details) => {
  if (!String(message).includes("not wrapped in act(")) {
    logError(message, ...details);
  }
};

beforeEach(() => Dimensions.set({ window: PHONE_DIMENSIONS, screen: PHONE_DIMENSIONS }));
