import { buildEndpointPath, isStaff, type Clock, type User } from "@nidelle/contracts";
import axios from "axios";
import { OutboxDelivery, SUBMISSION_TIMEOUT_MS, type DeliveryOptions, type Submission } from "./outboxDelivery";
import {
  buildReplacement,
  findAttachmentId,
  getSenderId,
  hasUnsentDependency,
  isUnsent,
  removeEntry,
  type EntryFields,
  type NewOutboxEntry,
  type OutboxEntry,
  type OutboxKind,
  type QueueableEndpoint,
  type QueuedBody,
} from "./outboxEntry";
import { markEntriesDelayed, type OutboxStore } from "./outboxStore";

/** An entry that is sent within this time is never displayed as unsent, so that a fast request causes no flicker. */
const UNSENT_MARK_DELAY_MS = 1500;

export interface OutboxOptions extends DeliveryOptions {
  /** The active user, who is the author of new entries. */
  user: Pick<User, "id" | "name" | "role">;
  clock: Clock;
  generateUuid(): string;
}

export type SubmissionResult = "sent" | "queued";

/**
 * The unsent writes of a facility's users on this device, in the order that they were made. Entries that are added in
 * the same tick, as in a group action, are sent in one request.
 */
export class Outbox {
  readonly store: OutboxStore;
  private readonly id: string;
  private readonly delivery: OutboxDelivery;
  private readonly delayTimers = new Set<ReturnType<typeof setTimeout>>();

  constructor(private readonly options: OutboxOptions) {
    this.store = options.store;
    this.id = options.generateUuid();
    this.delivery = new OutboxDelivery(this.id, options);
  }

  resumeDelivery(): Promise<void> {
    return this.delivery.resumeQueues();
  }

  pauseDelivery(): void {
    this.delivery.pauseQueues();
    this.delayTimers.forEach((timer) => clearTimeout(timer));
    this.store.setState({ recentKeys: [] });
  }

  /** Resolves when every sendable entry has had an attempt. It never rejects. */
  flushEntries(): Promise<void> {
    return this.delivery.flushQueues();
  }

  /** The active user sees their own entries, and the care records that this device can send for a colleague. */
  isEntryVisible(entry: OutboxEntry): boolean {
    const { user, findTransport } = this.options;
    return entry.author.id === user.id || (!entry.isAuthorOnly && findTransport(getSenderId(entry)) !== null);
  }

  /** Resolves once the entry is persisted. A later rejection appears in the pending list. */
  async enqueueEntry<E extends QueueableEndpoint, Body extends QueuedBody<E>>(
    kind: OutboxKind<E, Body>,
    newEntry: NewOutboxEntry<E, NoInfer<Body>>,
  ): Promise<void> {
    await this.addEntry(this.buildEntry(kind, newEntry));
  }

  /**
   * Like enqueueEntry, but also waits briefly for the response while the device is online. If the server rejects a
   * new entry in that time, the entry is removed and the error is thrown, for the open form to display.
   */
  async submitEntry<E extends QueueableEndpoint, Body extends QueuedBody<E>>(
    kind: OutboxKind<E, Body>,
    newEntry: NewOutboxEntry<E, NoInfer<Body>>,
  ): Promise<SubmissionResult> {
    const entry = this.buildEntry(kind, newEntry);
    const { entries } = this.store.getState();
    if (this.options.isOffline() || hasUnsentDependency(entry, entries)) {
      await this.addEntry(entry);
      return "queued";
    }

    const { submissions } = this.delivery;
    const isReplacement = this.findReplacedEntry(entries, entry) !== undefined;
    try {
      return await new Promise<SubmissionResult>((resolve, reject) => {
        const submission: Submission = { isReplacement, resolve, reject };
        submissions.set(entry.idempotencyKey, submission);
        this.addEntry({ ...entry, submission: { outboxId: this.id, startedAtMs: Date.now() } }).then(() => {
          submission.timer = setTimeout(() => resolve("queued"), SUBMISSION_TIMEOUT_MS);
        }, reject);
      });
    } finally {
      clearTimeout(submissions.get(entry.idempotencyKey)?.timer);
      submissions.delete(entry.idempotencyKey);
    }
  }

  /** Makes the active user, a manager, the sender of a deactivated author's care records. */
  async submitEntriesOnBehalfOf(authorId: string): Promise<void> {
    await this.resendEntries(({ author, isAuthorOnly }) => author.id === authorId && !isAuthorOnly, {
      submitterId: this.options.user.id,
    });
  }

  /** Also retries the entry's attachment. */
  async retryEntry(entry: OutboxEntry): Promise<void> {
    const attachmentId = findAttachmentId(entry);
    // An author whose account was reactivated sends the entry with their own credentials.
    const changes = entry.author.id === this.options.user.id ? { submitterId: undefined } : {};
    await this.resendEntries(
      ({ id, idempotencyKey }) => idempotencyKey === entry.idempotencyKey || id === attachmentId,
      changes,
    );
  }

  /** Also discards the entry's attachment. */
  async discardEntry(entry: OutboxEntry): Promise<void> {
    // The entry can have been sent while its confirmation dialog was open.
    await this.store.getState().updateEntries((entries) => {
      const currentEntry = this.findReplacedEntry(entries, entry);
      return currentEntry ? removeEntry(entries, currentEntry) : entries;
    });
    await this.delivery.releaseUpload(entry);
    const attachment = this.store.getState().entries.find(({ id }) => id === findAttachmentId(entry));
    if (attachment) {
      await this.discardEntry(attachment);
    }
    // The server can have stored the entry, if only its response was lost.
    this.options.onResourceChange(entry.kind.resource);
    void this.flushEntries();
  }

  private async resendEntries(
    isSelected: (entry: OutboxEntry) => boolean,
    changes: Partial<OutboxEntry>,
  ): Promise<void> {
    await this.store
      .getState()
      .updateEntries((entries) =>
        entries.map((entry) =>
          isUnsent(entry) && isSelected(entry)
            ? { ...entry, ...changes, status: "pending", rejection: undefined }
            : entry,
        ),
      );
    void this.flushEntries();
  }

  private buildEntry<E extends QueueableEndpoint, Body extends QueuedBody<E>>(
    { endpoint, queueName = endpoint.isUpload ? "upload" : "request", ...kind }: OutboxKind<E, Body>,
    newEntry: NewOutboxEntry<E, Body>,
  ): OutboxEntry {
    const { user, clock, generateUuid } = this.options;
    const { params, query, ...fields }: EntryFields<object> & { params?: object; query?: object } = newEntry;
    const { id = generateUuid(), orderingKey = id } = fields;
    return {
      ...fields,
      id,
      orderingKey,
      kind: { ...kind, resource: endpoint.resource, queueName },
      method: endpoint.method,
      url: axios.getUri({ url: buildEndpointPath(endpoint, params), params: query }),
      idempotencyKey: generateUuid(),
      author: { id: user.id, name: user.name },
      isAuthorOnly: fields.isAuthorOnly || endpoint.isAuthorOnly || !isStaff(user),
      createdAt: clock.getCurrentTime().toISOString(),
      status: "pending",
    };
  }

  /** An entry that the active user cannot see is never replaced, because the new one does not include its changes. */
  private findReplacedEntry(entries: OutboxEntry[], { id }: OutboxEntry): OutboxEntry | undefined {
    return entries.find((entry) => entry.id === id && isUnsent(entry) && this.isEntryVisible(entry));
  }

  private async addEntry(entry: OutboxEntry): Promise<void> {
    if (!this.options.isOffline()) {
      this.deferUnsentMark(entry);
    }
    await this.store.getState().updateEntries((entries) => {
      const replacedEntry = this.findReplacedEntry(entries, entry);
      if (!replacedEntry) {
        return [...entries.filter((other) => other.id !== entry.id || isUnsent(other)), entry];
      }
      return entries.map((other) => (other === replacedEntry ? buildReplacement(replacedEntry, entry) : other));
    });
    void this.delivery.flushQueues([entry.kind.queueName]);
  }

  private deferUnsentMark(entry: OutboxEntry): void {
    this.store.setState(({ recentKeys }) => ({ recentKeys: [...recentKeys, entry.idempotencyKey] }));
    const timer = setTimeout(() => {
      this.delayTimers.delete(timer);
      markEntriesDelayed(this.store, [entry]);
    }, UNSENT_MARK_DELAY_MS);
    this.delayTimers.add(timer);
  }
}
