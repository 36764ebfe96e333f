import type { Adapters } from "../adapters";
import { browserAccountAdapters } from "./accountAdapters";
import { browserDeviceAdapters } from "./deviceAdapters";
import { browserKeyboardAdapters } from "./keyboardAdapters";
import { browserPdfAdapters } from "./pdfAdapters";
import { browserSpreadsheetAdapters } from "./spreadsheetAdapters";
import { browserMediaAdapters } from "./mediaAdapters";
import { browserNotificationAdapters } from "./notificationAdapters";
import { browserNetworkAdapters } from "./networkAdapters";
import { browserArchiveAdapters } from "./archiveAdapters";

export const browserAdapters: Adapters = {
  ...browserDeviceAdapters,
  ...browserAccountAdapters,
  ...browserKeyboardAdapters,
  ...browserNotificationAdapters,
  ...browserNetworkAdapters,
  ...browserMediaAdapters,
  ...browserPdfAdapters,
  ...browserSpreadsheetAdapters,
  ...browserArchiveAdapters,
};
