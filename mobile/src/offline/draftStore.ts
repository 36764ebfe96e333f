import type { Identity } from "@nidelle/contracts";
import type { KeyValueStorage } from "../adapters/deviceAdapters";

export interface DraftKey {
  /** Names the form. It is persisted, so it must not change between releases. */
  kind: string;
  /** The edited record, or what a new record is about, such as its child. */
  recordId: string;
}

export interface Draft<Values> {
  /** The form's values before the user's changes, so that only those changes are restored. */
  baseValues: Values;
  values: Values;
  savedAt: string;
}

export interface DraftStore {
  getDraft<Values>(key: DraftKey): Promise<Draft<Values> | null>;
  saveDraft<Values>(key: DraftKey, draft: Draft<Values>): Promise<void>;
  deleteDraft(key: DraftKey): Promise<void>;
}

/** One user's unsaved forms. They outlive the session, and no other user can read them. */
export function createDraftStore(storage: KeyValueStorage, { user, facility }: Identity): DraftStore {
  function getStorageKey({ kind, recordId }: DraftKey): string {
    return `nidelle.draft.${facility.region}.${user.id}.${kind}.${recordId}`;
  }

  return {
    getDraft: async (key) => JSON.parse((await storage.getItem(getStorageKey(key))) ?? "null"),
    saveDraft: (key, draft) => storage.setItem(getStorageKey(key), JSON.stringify(draft)),
    deleteDraft: (key) => storage.removeItem(getStorageKey(key)),
  };
}
