import type { AccountAdapters } from "../accountAdapters";

export const browserAccountAdapters: AccountAdapters = {
  async copyText(text) {
    try {
      await navigator.clipboard.writeText(text);
      return true;
    } catch {
      return false;
    }
  },
};
