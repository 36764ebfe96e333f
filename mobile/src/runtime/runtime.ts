import type { LoginInput, Region } from "@nidelle/contracts";
import type { ComponentType } from "react";
import type { Adapters } from "../adapters/adapters";
import { loadAuthStore, type AuthStore } from "../auth/authStore";
import { loadBiometricLockStore, type BiometricLockStore } from "../auth/biometricLockStore";
import { loadSharedDeviceStore, type SharedDeviceStore } from "../auth/sharedDeviceStore";
import { loadProvisionalRollCallStore, type ProvisionalRollCallStore } from "../offline/provisionalRollCallStore";
import { loadAppearanceStore, type AppearanceStore } from "../theme/appearanceStore";

export interface LoginAccessoryProps {
  region: Region;
  onSubmit(credentials: LoginInput): void;
}

export interface RuntimeOptions {
  adapters: Adapters;
  apiUrls: Record<Region, string>;
  /** Rendered below the login form. */
  LoginAccessory?: ComponentType<LoginAccessoryProps>;
}

/** The state of one app launch. Nothing is module-level, so a test can restart the app by rendering it again. */
export interface Runtime extends RuntimeOptions {
  authStore: AuthStore;
  appearanceStore: AppearanceStore;
  biometricLockStore: BiometricLockStore;
  sharedDeviceStore: SharedDeviceStore;
  provisionalRollCallStore: ProvisionalRollCallStore;
  /** The unsaved inputs that a shared device's lock unmounted. */
  retainedInputs: Map<string, { value: unknown; baseValue: unknown }>;
}

export async function loadRuntime(options: RuntimeOptions): Promise<Runtime> {
  const { adapters } = options;
  const [authStore, appearanceStore, provisionalRollCallStore] = await Promise.all([
    loadAuthStore(adapters),
    loadAppearanceStore(adapters),
    loadProvisionalRollCallStore(adapters.storage),
  ]);
  const [sharedDeviceStore, biometricLockStore] = await Promise.all([
    loadSharedDeviceStore(adapters, authStore),
    loadBiometricLockStore(adapters, authStore),
  ]);
  return {
    ...options,
    authStore,
    appearanceStore,
    biometricLockStore,
    sharedDeviceStore,
    provisionalRollCallStore,
    retainedInputs: new Map(),
  };
}
