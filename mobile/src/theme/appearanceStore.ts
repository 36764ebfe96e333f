import { createStore, type StoreApi } from "zustand";
import type { DeviceAdapters } from "../adapters/deviceAdapters";

const APPEARANCE_STORAGE_KEY = "nidelle.appearance.v1";

export const APPEARANCES = ["system", "light", "dark"] as const;
type Appearance = (typeof APPEARANCES)[number];

interface AppearanceState {
  appearance: Appearance;
  setAppearance(appearance: Appearance): Promise<void>;
}
export type AppearanceStore = StoreApi<AppearanceState>;

/** The appearance belongs to the device, so it also applies while signed out. */
export async function loadAppearanceStore({ storage, overrideColorScheme }: DeviceAdapters): Promise<AppearanceStore> {
  function applyAppearance(appearance: Appearance): void {
    overrideColorScheme(appearance === "system" ? null : appearance);
  }

  const storedValue = await storage.getItem(APPEARANCE_STORAGE_KEY);
  const storedAppearance = APPEARANCES.find((appearance) => appearance === storedValue) ?? "system";
  applyAppearance(storedAppearance);

  return createStore<AppearanceState>((setState) => ({
    appearance: storedAppearance,
    setAppearance(appearance) {
      applyAppearance(appearance);
      setState({ appearance });
      return storage.setItem(APPEARANCE_STORAGE_KEY, appearance);
    },
  }));
}
