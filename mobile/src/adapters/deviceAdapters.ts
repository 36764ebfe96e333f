import type { Clock } from "@nidelle/contracts";
import type { ComponentType } from "react";
import type { ColorScheme } from "../theme/palettes";

export interface KeyValueStorage {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  removeItem(key: string): Promise<void>;
}

export interface AtomicStorage extends KeyValueStorage {
  /** Replaces a value with no other write in between, even from another browser tab. Resolves with the new value. */
  updateItem(key: string, computeValue: (value: string | null) => string): Promise<string>;
  /** Resolves with the values in the order of `keys`. */
  getItems(keys: string[]): Promise<(string | null)[]>;
  listKeys(prefix: string): Promise<string[]>;
}

export interface DateTimeInputProps {
  mode: "date" | "time";
  label: string;
  /** `YYYY-MM-DD` or `HH:mm`, according to `mode`. */
  value: string | null;
  /** The value that the picker opens on while `value` is null. */
  initialValue: string;
  /** The localized value, or the placeholder. */
  displayText: string;
  isInvalid: boolean;
  onChange(value: string): void;
}

interface LinkAdapter {
  prefixes: string[];
  /** The path segment before every screen's path. */
  basePath?: string;
  /** The URL prefix of the phone app. Defined only in a browser on a device that can have the app. */
  phoneAppPrefix?: string;
  getInitialUrl(): Promise<string | null>;
  /** Opens an external URL, such as `tel:`. */
  openUrl(url: string): Promise<unknown>;
  /** Defined only in a browser. */
  reloadPage?(): void;
}

export interface DeviceAdapters {
  clock: Clock;
  storage: AtomicStorage;
  secureStorage: KeyValueStorage;
  links: LinkAdapter;
  /** With scheme=null, the app follows the system again. */
  overrideColorScheme(scheme: ColorScheme | null): void;
  generateUuid(): string;
  getDeviceLanguageCode(): string | null;
  /** Deletes the cached copies of picked, compressed and shared files. Defined only on a phone. */
  deleteCachedFiles?(): Promise<void>;
  /** Defined only on a phone. */
  playSuccessHaptic?(): Promise<void>;
  /** Sets the language that a screen reader uses for the page. Defined only in a browser. */
  setDocumentLanguage?(locale: string): void;
  DateTimeInput: ComponentType<DateTimeInputProps>;
}
