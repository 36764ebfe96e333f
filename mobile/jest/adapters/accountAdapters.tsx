export function createAccountAdapters() {
  return {
    biometrics: { isAvailable: jest.fn(async () => true), authenticateUser: jest.fn(async () => true) },
    deviceName: "iPhone 17",
    copyText: jest.fn(async () => true),
  };
}
