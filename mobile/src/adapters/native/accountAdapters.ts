import * as Clipboard from "expo-clipboard";
import * as Device from "expo-device";
import * as LocalAuthentication from "expo-local-authentication";
import type { AccountAdapters, BiometricAdapter } from "../accountAdapters";

const biometrics: BiometricAdapter = {
  // isEnrolledAsync ignores the passcode, and is false on an iPhone whose user refused Face ID.
  isAvailable: async () =>
    (await LocalAuthentication.getEnrolledLevelAsync()) !== LocalAuthentication.SecurityLevel.NONE,
  async authenticateUser(labels) {
    try {
      return (await LocalAuthentication.authenticateAsync(labels)).success;
    } catch {
      // A refusal resolves. Android rejects when it has no current activity to show the prompt in.
      return false;
    }
  },
};

export const nativeAccountAdapters: AccountAdapters = {
  biometrics,
  deviceName: Device.modelName || undefined,
  copyText: (text) => Clipboard.setStringAsync(text),
};
