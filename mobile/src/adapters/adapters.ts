import type { AccountAdapters } from "./accountAdapters";
import type { DeviceAdapters } from "./deviceAdapters";
import type { KeyboardAdapters } from "./keyboardAdapters";
import type { PdfAdapters } from "./pdfAdapters";
import type { SpreadsheetAdapters } from "./spreadsheetAdapters";
import type { MediaAdapters } from "./mediaAdapters";
import type { NotificationAdapters } from "./notificationAdapters";
import type { NetworkAdapters } from "./networkAdapters";
import type { ArchiveAdapters } from "./archiveAdapters";

/** Every platform capability that the app uses. An entry point passes the native or the browser implementations. */
export type Adapters = DeviceAdapters &
  AccountAdapters &
  KeyboardAdapters &
  NotificationAdapters &
  NetworkAdapters &
  MediaAdapters &
  PdfAdapters &
  SpreadsheetAdapters &
  ArchiveAdapters;
