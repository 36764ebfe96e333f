import nativeModule from "expo-local-authentication/build/ExpoLocalAuthentication";
import { nativeAccountAdapters } from "../accountAdapters";

// Only the native module is mocked. Its results are those of LocalAuthenticationModule.swift and .kt.
jest.mock("expo-local-authentication/build/ExpoLocalAuthentication", () => ({
  getEnrolledLevelAsync: jest.fn(),
  authenticateAsync: jest.fn(),
}));

const { biometrics } = nativeAccountAdapters;
const LABELS = { promptMessage: "Déverrouiller Nidelle", cancelLabel: "Annuler" };

it.each([
  ["no screen lock", 0, false],
  ["only a passcode", 1, true],
  ["Android's weak face unlock", 2, true],
  ["Face ID or a fingerprint", 3, true],
])("reports the availability on a device with %s", async (_description, securityLevel, expected) => {
  nativeModule.getEnrolledLevelAsync.mockResolvedValue(securityLevel);

  expect(await biometrics.isAvailable()).toBe(expected);
});

it("prompts with translated labels and the default passcode fallback", async () => {
  nativeModule.authenticateAsync.mockResolvedValue({ success: true, error: null, warning: null });

  expect(await biometrics.authenticateUser(LABELS)).toBe(true);
  expect(nativeModule.authenticateAsync).toHaveBeenLastCalledWith(LABELS);
});

it.each(["user_cancel", "app_cancel", "lockout", "not_enrolled", "passcode_not_set"])(
  "fails with error=%s",
  async (error) => {
    nativeModule.authenticateAsync.mockResolvedValue({ success: false, error });

    expect(await biometrics.authenticateUser(LABELS)).toBe(false);
  },
);

it("fails when Android has no current activity", async () => {
  nativeModule.authenticateAsync.mockRejectedValue(new Error("The current activity is no longer available"));

  expect(await biometrics.authenticateUser(LABELS)).toBe(false);
});
