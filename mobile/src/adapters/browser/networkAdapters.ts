import type { NetworkAdapters } from "../networkAdapters";

export const browserNetworkAdapters: NetworkAdapters = {
  addNetworkListener(_healthUrl, onChange) {
    const controller = new AbortController();
    window.addEventListener("online", () => onChange(true), { signal: controller.signal });
    window.addEventListener("offline", () => onChange(false), { signal: controller.signal });
    return () => controller.abort();
  },
};
