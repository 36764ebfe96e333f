import { DAY_MS, type Facility } from "@nidelle/contracts";
import { createStore, type StoreApi } from "zustand";
import type { AtomicStorage } from "../adapters/deviceAdapters";
import { createSerialExecutor } from "../utils/createSerialExecutor";
import { isUnsent, omitPendingAttachments, type OutboxEntry } from "./outboxEntry";

const SENT_ENTRY_RETENTION_MS = DAY_MS;

type EntryUpdate = (entries: OutboxEntry[]) => OutboxEntry[];

export interface OutboxState {
  entries: OutboxEntry[];
  /** The upload in flight; `fraction` is from 0 to 1. */
  uploadProgress: { entryId: string; fraction: number } | null;
  /** The idempotency keys of the entries that were just added online, and that have had no failed attempt. */
  recentKeys: string[];
  /** The idempotency keys of the entries whose request has no response yet. */
  inFlightKeys: string[];
  loadEntries(): Promise<void>;
  /** Resolves once the result is persisted. If storage fails, it rejects and `entries` is unchanged. */
  updateEntries(update: EntryUpdate): Promise<void>;
}
export type OutboxStore = StoreApi<OutboxState>;

const STORAGE_KEY_PREFIX = "nidelle.outbox.";

export function getOutboxStorageKey({ region, id }: Facility): string {
  return `${STORAGE_KEY_PREFIX}v2.${region}.${id}`;
}

export function isEntryDelayed({ recentKeys }: OutboxState, { status, idempotencyKey }: OutboxEntry): boolean {
  return status === "pending" && !recentKeys.includes(idempotencyKey);
}

export function markEntriesDelayed(store: OutboxStore, entries: OutboxEntry[]): void {
  const keys = new Set(entries.map(({ idempotencyKey }) => idempotencyKey));
  store.setState(({ recentKeys }) => ({ recentKeys: recentKeys.filter((key) => !keys.has(key)) }));
}

function isRetained({ sentAtMs }: OutboxEntry): boolean {
  return sentAtMs === undefined || Date.now() - sentAtMs < SENT_ENTRY_RETENTION_MS;
}

function parseEntries(json: string | null): OutboxEntry[] {
  const entries: OutboxEntry[] = JSON.parse(json ?? "[]");
  return entries.filter(isRetained);
}

/** Counts the unsent entries of every user and facility. */
export async function countDeviceUnsentEntries(storage: AtomicStorage): Promise<number> {
  const values = await storage.getItems(await storage.listKeys(STORAGE_KEY_PREFIX));
  return omitPendingAttachments(values.flatMap(parseEntries).filter(isUnsent)).length;
}

/** `entries` is a copy of storage, which other browser tabs also write. */
export function createOutboxStore(
  storage: Pick<AtomicStorage, "getItem" | "updateItem">,
  storageKey: string,
): OutboxStore {
  const runSerially = createSerialExecutor();
  let currentJson: string | null = null;

  return createStore<OutboxState>((setState) => {
    /** Runs `storageOperation` after the previous one, and sets `entries` from the JSON that it returns. */
    function syncEntries(storageOperation: () => Promise<string | null>): Promise<void> {
      return runSerially(async () => {
        const json = await storageOperation();
        if (json !== currentJson) {
          setState({ entries: parseEntries(json) });
          currentJson = json;
        }
      });
    }

    return {
      entries: [],
      uploadProgress: null,
      recentKeys: [],
      inFlightKeys: [],
      loadEntries: () => syncEntries(() => storage.getItem(storageKey)),
      updateEntries: (update) =>
        syncEntries(() => storage.updateItem(storageKey, (json) => JSON.stringify(update(parseEntries(json))))),
    };
  });
}
