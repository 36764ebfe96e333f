export * from "./endpoints";
export * from "./sharedDevices";

export const SHARED_DEVICE_ERROR_CODES = ["SHARED_DEVICE_REVOKED", "SHARED_DEVICE_STAFF_ONLY"] as const;
