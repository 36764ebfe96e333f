import { createContext } from "react";
import { useStore } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { useRequiredContext } from "../utils/useRequiredContext";
import type { Outbox } from "./outbox";
import {
  hasUnsentDependency,
  isEntryOfKind,
  isUnsent,
  type OutboxEntry,
  type OutboxKind,
  type QueueableEndpoint,
  type QueuedBody,
} from "./outboxEntry";
import { isEntryDelayed } from "./outboxStore";

export const OutboxContext = createContext<Outbox | null>(null);

export function useOutbox(): Outbox {
  return useRequiredContext(OutboxContext, "OutboxContext");
}

/** The result retains its identity until an entry in it changes. */
function useEntries<Entry>(selectEntries: (entries: OutboxEntry[]) => Entry[]): Entry[] {
  const outbox = useOutbox();
  return useStore(
    outbox.store,
    useShallow((state) => selectEntries(state.entries.filter((entry) => outbox.isEntryVisible(entry)))),
  );
}

/** The pending and rejected entries of every kind, oldest first. */
export function useUnsentEntries(): OutboxEntry[] {
  return useEntries((entries) => entries.filter(isUnsent));
}

/**
 * The entries of `kind` to apply over a query's data, oldest first: those that are pending, and those that were sent
 * after the query's `dataUpdatedAt`. The data can already contain an entry's record, so apply entries by record id.
 */
export function usePendingEntries<E extends QueueableEndpoint, Body extends QueuedBody<E>>(
  kind: OutboxKind<E, Body>,
  dataUpdatedAt = Infinity,
): OutboxEntry<Body>[] {
  return useEntries((entries) =>
    entries
      .filter((entry) => isEntryOfKind(entry, kind))
      .filter(({ status, sentAtMs }) => (sentAtMs === undefined ? status === "pending" : sentAtMs >= dataUpdatedAt)),
  );
}

export function useIsAnyEntryDelayed(entries: OutboxEntry[]): boolean {
  return useStore(useOutbox().store, (state) => entries.some((entry) => isEntryDelayed(state, entry)));
}

/** True while a visible entry is delayed. An upload in progress, and the entries that wait for one, are not. */
export function useHasDelayedEntry(): boolean {
  const outbox = useOutbox();
  return useStore(outbox.store, (state) =>
    state.entries.some((entry) => {
      if (!isEntryDelayed(state, entry) || !outbox.isEntryVisible(entry)) {
        return false;
      }
      return (
        !state.uploadProgress || (entry.kind.queueName === "request" && !hasUnsentDependency(entry, state.entries))
      );
    }),
  );
}

/** Returns a fraction from 0 to 1 while the entry is being uploaded, and null otherwise. */
export function useUploadProgress(entryId: string): number | null {
  return useStore(useOutbox().store, ({ uploadProgress }) =>
    uploadProgress?.entryId === entryId ? uploadProgress.fraction : null,
  );
}
