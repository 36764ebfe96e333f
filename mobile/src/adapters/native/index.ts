import type { Adapters } from "../adapters";
import { nativeDeviceAdapters } from "./deviceAdapters";
import { nativeKeyboardAdapters } from "./keyboardAdapters";
import { nativePdfAdapters } from "./pdfAdapters";
import { nativeSpreadsheetAdapters } from "./spreadsheetAdapters";
import { nativeMediaAdapters } from "./mediaAdapters";
import { nativeNotificationAdapters } from "./notificationAdapters";
import { nativeNetworkAdapters } from "./networkAdapters";
import { nativeArchiveAdapters } from "./archiveAdapters";

export const nativeAdapters: Adapters = {
  ...nativeDeviceAdapters,
  ...nativeKeyboardAdapters,
  ...nativeNotificationAdapters,
  ...nativeNetworkAdapters,
  ...nativeMediaAdapters,
  ...nativePdfAdapters,
  ...nativeSpreadsheetAdapters,
  ...nativeArchiveAdapters,
};
