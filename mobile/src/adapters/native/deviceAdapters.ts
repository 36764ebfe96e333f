import { randomUUID } from "expo-crypto";
import * as Linking from "expo-linking";
import { getLocales } from "expo-localization";
import * as SecureStore from "expo-secure-store";
import { Appearance } from "react-native";
import type { DeviceAdapters } from "../deviceAdapters";
import { NativeDateTimeInput } from "./NativeDateTimeInput";
import { nativeStorage } from "./nativeStorage";
import { deleteCachedFiles } from "./cachedFiles";
import { playSuccessHaptic } from "./haptics";

const KEYCHAIN_OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

export const nativeDeviceAdapters: DeviceAdapters = {
  clock: { getCurrentTime: () => new Date() },
  storage: nativeStorage,
  secureStorage: {
    getItem: (key) => SecureStore.getItemAsync(key, KEYCHAIN_OPTIONS),
    setItem: (key, value) => SecureStore.setItemAsync(key, value, KEYCHAIN_OPTIONS),
    removeItem: (key) => SecureStore.deleteItemAsync(key, KEYCHAIN_OPTIONS),
  },
  links: { prefixes: ["nidelle://"], getInitialUrl: Linking.getInitialURL, openUrl: Linking.openURL },
  overrideColorScheme: (scheme) => Appearance.setColorScheme(scheme ?? "unspecified"),
  generateUuid: randomUUID,
  getDeviceLanguageCode: () => getLocales()[0].languageCode,
  deleteCachedFiles,
  playSuccessHaptic,
  DateTimeInput: NativeDateTimeInput,
};
