import type { BatchEntry, Endpoint, EndpointRequest, ReplayFields, ResourceName, User } from "@nidelle/contracts";
import type { z } from "zod";
import type { RequestErrorCode } from "../api/requestError";
import type { namespaces } from "../i18n/namespaces";

export const QUEUE_NAMES = ["request", "message", "upload"] as const;
/** Queues are flushed independently, so that neither an upload nor a message delays a care record. */
export type QueueName = (typeof QUEUE_NAMES)[number];

export type QueueableEndpoint = Endpoint & Pick<BatchEntry, "method"> & { isQueueable: true };

/** The body of a queued upload describes a local file, from which UploadSender builds the request. */
export type QueuedBody<E> = E extends { body: z.ZodType; isUpload?: never } ? z.input<E["body"]> & object : object;

/** A type of queued write. A feature declares one constant for each; `Body` can narrow the endpoint's body. */
export interface OutboxKind<E extends QueueableEndpoint, Body extends QueuedBody<E> = QueuedBody<E>> {
  /** Unique, and stable across app versions: it is persisted with each entry. */
  name: string;
  endpoint: E;
  /** The default is `upload` for an upload, and otherwise `request`. */
  queueName?: QueueName;
  /**
   * A field of the body that holds ids. The entry is not sent while an unsent entry has one of these ids.
   * Discarding that entry removes its id from the field. A field with one id instead of a list names an attachment,
   * which is listed, retried and discarded with this entry.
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
  /** For an edit, the fields of `body` as they were before it. With them, the server merges a stale replay. */
  baseValues?: Record<string, unknown>;
  /** True for correspondence, which no other user of the device can see or submit. The endpoint can also set it. */
  isAuthorOnly?: boolean;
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
  method: BatchEntry["method"];
  url: string;
  idempotencyKey: string;
  /** The pending edits that this entry replaced, oldest first. The server can have stored any of them. */
  replacedEdits?: ReplayFields["replacedEdits"];
  author: Pick<User, "id" | "name">;
  /** The manager who sends the entry, because its author is deactivated. */
  submitterId?: string;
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

/** Returns the id of the user whose credentials send the entry. */
export function getSenderId({ author, submitterId }: OutboxEntry): string {
  return submitterId ?? author.id;
}

function getDependencyValue({ kind, body }: OutboxEntry): string | string[] | null | undefined {
  return kind.dependencyField && Reflect.get(body, kind.dependencyField);
}

export function listDependencyIds(entry: OutboxEntry): string[] {
  return [getDependencyValue(entry) ?? []].flat();
}

export function findAttachmentId(entry: OutboxEntry): string | null {
  const value = getDependencyValue(entry);
  return typeof value === "string" ? value : null;
}

/** An entry and the pending upload of its attachment count as one. */
export function omitPendingAttachments(entries: OutboxEntry[]): OutboxEntry[] {
  const attachmentIds = new Set(entries.map(findAttachmentId));
  return entries.filter(({ id, status }) => status !== "pending" || !attachmentIds.has(id));
}

export function hasUnsentDependency(entry: OutboxEntry, entries: OutboxEntry[]): boolean {
  return listDependencyIds(entry).some((id) => entries.some((other) => other.id === id && isUnsent(other)));
}

/**
 * Returns the entry to store instead of `replacedEntry`. It lists the pending requests that it replaces, so that the
 * server refuses one that arrives after it. An edit also carries their changes.
 */
export function buildReplacement(replacedEntry: OutboxEntry, entry: OutboxEntry): OutboxEntry {
  if (replacedEntry.status !== "pending" || entry.kind.queueName !== "request") {
    return entry;
  }
  const { idempotencyKey, author, body, baseValues = entry.baseValues, replacedEdits = [] } = replacedEntry;
  return {
    ...entry,
    ...(entry.baseValues && { baseValues }),
    replacedEdits: [...replacedEdits, { idempotencyKey, authorId: author.id, body: { ...body } }],
  };
}

function removeDependency(entry: OutboxEntry, dependencyId: string): OutboxEntry {
  const { dependencyField } = entry.kind;
  const ids = listDependencyIds(entry);
  if (!dependencyField || !ids.includes(dependencyId)) {
    return entry;
  }
  const value = findAttachmentId(entry) ? null : ids.filter((id) => id !== dependencyId);
  return { ...entry, body: { ...entry.body, [dependencyField]: value } };
}

/** Removes an entry, the entries that change its record, and its id from the dependencies of the others. */
export function removeEntry(entries: OutboxEntry[], { id, idempotencyKey }: OutboxEntry): OutboxEntry[] {
  let remainingEntries = entries
    .filter((entry) => entry.idempotencyKey !== idempotencyKey)
    .map((entry) => removeDependency(entry, id));
  for (const dependentEntry of remainingEntries.filter(({ targetId }) => targetId === id)) {
    remainingEntries = removeEntry(remainingEntries, dependentEntry);
  }
  return remainingEntries;
}
