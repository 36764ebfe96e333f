import type { Identity } from "@nidelle/contracts";
import type { AtomicStorage } from "../adapters/deviceAdapters";
import { listLegacyDrafts } from "./legacyDrafts";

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

export interface ListedDraft<Values> extends Draft<Values> {
  recordId: string;
}

export interface DraftStore {
  /** The most recently changed comes first. */
  listDrafts<Values>(kind: string): Promise<ListedDraft<Values>[]>;
  getDraft<Values>(key: DraftKey): Promise<Draft<Values> | null>;
  saveDraft<Values>(key: DraftKey, draft: Draft<Values>): Promise<void>;
  deleteDraft(key: DraftKey): Promise<void>;
}

/** One user's unsaved forms. They outlive the session, and no other user can read them. */
export function createDraftStore(storage: AtomicStorage, { user, facility }: Identity): DraftStore {
  function getStorageKey({ kind, recordId }: DraftKey): string {
    return `nidelle.draft.${facility.region}.${user.id}.${kind}.${recordId}`;
  }

  function saveDraft<Values>(key: DraftKey, draft: Draft<Values>): Promise<void> {
    return storage.setItem(getStorageKey(key), JSON.stringify(draft));
  }

  async function readDraft<Values>(storageKey: string): Promise<Draft<Values> | null> {
    return JSON.parse((await storage.getItem(storageKey)) ?? "null");
  }

  async function migrateLegacyDrafts(): Promise<void> {
    for (const { storageKey, kind, recordId, ...draft } of await listLegacyDrafts(storage, { user, facility })) {
      await saveDraft({ kind, recordId }, draft);
      await storage.removeItem(storageKey);
    }
  }

  return {
    async listDrafts<Values>(kind: string) {
      await migrateLegacyDrafts();
      const prefix = getStorageKey({ kind, recordId: "" });
      const drafts: ListedDraft<Values>[] = [];
      for (const storageKey of await storage.listKeys(prefix)) {
        const draft = await readDraft<Values>(storageKey);
        if (draft) {
          drafts.push({ ...draft, recordId: storageKey.slice(prefix.length) });
        }
      }
      return drafts.sort((first, second) => second.savedAt.localeCompare(first.savedAt));
    },
    async getDraft(key) {
      await migrateLegacyDrafts();
      return readDraft(getStorageKey(key));
    },
    saveDraft,
    deleteDraft: (key) => storage.removeItem(getStorageKey(key)),
  };
}
