import type { Adapters } from "../adapters";
import { nativeAccountAdapters } from "./accountAdapters";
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
  ...nativeAccountAdapters,
  ...nativeKeyboardAdapters,
  ...nativeNotificationAdapters,
  ...nativeNetworkAdapters,
  ...nativeMediaAdapters,
  ...nativePdfAdapters,
  ...nativeSpreadsheetAdapters,
  ...nativeArchiveAdapters,
};
