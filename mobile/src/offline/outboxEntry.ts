import type { Endpoint, EndpointRequest, ResourceName } from "@nidelle/contracts";
import type { z } from "zod";
import type { RequestErrorCode } from "../api/requestError";
import type { namespaces } from "../i18n/namespaces";

export const QUEUE_NAMES = ["request", "upload"] as const;
/** Queues are flushed independently, so that an upload never delays a JSON request. */
export type QueueName = (typeof QUEUE_NAMES)[number];

export type QueueableEndpoint = Endpoint & { isQueueable: true };

/** The body of a queued upload describes a local file, from which UploadSender builds the request. */
export type QueuedBody<E> = E extends { body: z.ZodType; isUpload?: never } ? z.input<E["body"]> & object : object;

/** A type of queued write. A feature declares one constant for each; `Body` can narrow the endpoint's body. */
export interface OutboxKind<E extends QueueableEndpoint, Body extends QueuedBody<E> = QueuedBody<E>> {
  /** Unique, and stable across app versions: it is persisted with each entry. */
  name: string;
  endpoint: E;
  /** Adds `recordedOffline: true` to the body, unless a caller of `submitEntry` is waiting for the response. */
  hasOfflineFlag?: boolean;
  /**
   * A field of the body that holds ids. The entry is not sent while an unsent entry has one of these ids.
   * Discarding that entry removes its id from the field.
   */
  dependencyField?: keyof Body & string;
}

export interface EntryFields<Body> {
  /** Usually the id of the record to create; the default is a new UUID. An entry with the same id is replaced. */
  id?: string;
  /**
   * The id of the record that the entry changes. While an unsent entry has that id, this one waits for it, and is
   * discarded with it.
   */
  targetId?: string;
  /** Must be JSON-serializable. */
  body: Body;
  /** Entries with the same key, usually a child id, are sent in order. The default is the entry's id. */
  orderingKey?: string;
  /** The translation key and interpolation values of the entry's title in the pending list. */
  description: { key: `${keyof typeof namespaces}:${string}`; values?: Record<string, string | number> };
  /** The screen that Edit opens when the entry is rejected. */
  editRoute?: { name: string; params?: Record<string, string> };
}

export type NewOutboxEntry<E extends QueueableEndpoint, Body = QueuedBody<E>> = EntryFields<Body> &
  Omit<EndpointRequest<E>, "body">;

interface PersistedKind {
  name: string;
  /** Refetched after the entry is sent. */
  resource: ResourceName;
  queueName: QueueName;
  hasOfflineFlag?: boolean;
  dependencyField?: string;
}

export interface OutboxRejection {
  code: RequestErrorCode;
  details: Record<string, unknown>;
}

export interface OutboxEntry<Body = object> extends EntryFields<Body> {
  id: string;
  orderingKey: string;
  kind: PersistedKind;
  method: Endpoint["method"];
  url: string;
  idempotencyKey: string;
  /** The device time at which the entry was queued. */
  createdAt: string;
  status: "pending" | "rejected" | "sent";
  rejection?: OutboxRejection;
  /** Set by `submitEntry` while online: the Outbox instance whose form waits for the response, and since when. */
  submission?: { outboxId: string; startedAtMs: number };
  /** The time of the server's response, on the same clock as a query's `dataUpdatedAt`. */
  sentAtMs?: number;
}

export function isEntryOfKind<E extends QueueableEndpoint, Body extends QueuedBody<E>>(
  entry: OutboxEntry,
  kind: OutboxKind<E, Body>,
): entry is OutboxEntry<Body> {
  return entry.kind.name === kind.name;
}

export function isUnsent(entry: OutboxEntry): boolean {
  return entry.status !== "sent";
}

function listDependencyIds({ kind, body }: OutboxEntry): unknown[] {
  const ids: unknown = kind.dependencyField && Reflect.get(body, kind.dependencyField);
  return Array.isArray(ids) ? ids : [];
}

export function hasUnsentDependency(entry: OutboxEntry, entries: OutboxEntry[]): boolean {
  return listDependencyIds(entry).some((id) => entries.some((other) => other.id === id && isUnsent(other)));
}

function removeDependency(entry: OutboxEntry, dependencyId: string): OutboxEntry {
  const { dependencyField } = entry.kind;
  const ids = listDependencyIds(entry);
  return dependencyField && ids.includes(dependencyId)
    ? { ...entry, body: { ...entry.body, [dependencyField]: ids.filter((id) => id !== dependencyId) } }
    : entry;
}

function hasUnsentTarget(entry: OutboxEntry, entries: OutboxEntry[]): boolean {
  return entries.some((other) => other !== entry && other.id === entry.targetId && isUnsent(other));
}

/** Removes an entry, the entries that change its record, and its id from the dependencies of the others. */
export function removeEntry(entries: OutboxEntry[], entryId: string): OutboxEntry[] {
  let remainingEntries = entries.filter(({ id }) => id !== entryId).map((entry) => removeDependency(entry, entryId));
  for (const { id } of remainingEntries.filter(({ targetId }) => targetId === entryId)) {
    remainingEntries = removeEntry(remainingEntries, id);
  }
  return remainingEntries;
}

/**
 * Returns the oldest entry in `queueName` that can be sent. An entry that waits for a dependency blocks only the later
 * entries of its own resource and ordering key, so that an upload never delays a child's attendance.
 */
export function findSendableEntry(
  entries: OutboxEntry[],
  queueName: QueueName,
  failedOrderingKeys: ReadonlySet<string>,
): OutboxEntry | null {
  const blockedSequences = new Set<string>();
  for (const entry of entries) {
    if (entry.status !== "pending" || entry.kind.queueName !== queueName || failedOrderingKeys.has(entry.orderingKey)) {
      continue;
    }
    const sequence = `${entry.kind.resource}:${entry.orderingKey}`;
    if (hasUnsentDependency(entry, entries)) {
      blockedSequences.add(sequence);
    } else if (!blockedSequences.has(sequence) && !hasUnsentTarget(entry, entries)) {
      return entry;
    }
  }
  return null;
}
