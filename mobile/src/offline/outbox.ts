import { buildEndpointPath, type Clock, type ResourceName } from "@nidelle/contracts";
import axios from "axios";
import type { ApiClient } from "../api/apiClient";
import { hasErrorCode, isRetryableError, RequestError } from "../api/requestError";
import {
  findSendableEntry,
  hasUnsentDependency,
  QUEUE_NAMES,
  removeEntry,
  type EntryFields,
  type NewOutboxEntry,
  type OutboxEntry,
  type OutboxKind,
  type QueueableEndpoint,
  type QueuedBody,
  type QueueName,
} from "./outboxEntry";
import type { OutboxStore } from "./outboxStore";
import { RetryingTask } from "./retryingTask";

const SUBMISSION_TIMEOUT_MS = 5000;
/** How long other browser tabs skip a submitted entry. The margin covers the write that precedes the timeout. */
const SUBMISSION_LEASE_MS = SUBMISSION_TIMEOUT_MS + 1000;

export interface UploadSender {
  /** Sends the file with `entry.idempotencyKey`. Rejects with a RequestError; any other error rejects the entry. */
  sendUpload(entry: OutboxEntry, options: { signal: AbortSignal; onProgress(fraction: number): void }): Promise<void>;
  /** Deletes the local file of an entry that was sent or discarded. */
  deleteUploadFile(entry: OutboxEntry): Promise<void>;
}

export interface OutboxOptions {
  store: OutboxStore;
  api: Pick<ApiClient, "sendRequest">;
  uploadSender: UploadSender;
  clock: Clock;
  generateUuid(): string;
  isOffline(): boolean;
  onResourceChange(resource: ResourceName): void;
}

export type SubmissionResult = "sent" | "queued";

interface Submission {
  /** True when the entry replaces an unsent one, whose content a rejection must not delete. */
  isReplacement: boolean;
  timer?: ReturnType<typeof setTimeout>;
  resolve(result: SubmissionResult): void;
  reject(error: unknown): void;
}

/** One user's unsent writes. See docs/offline.md for the delivery rules. */
export class Outbox {
  readonly store: OutboxStore;
  private readonly id: string;
  private readonly flushTasks: Record<QueueName, RetryingTask> = {
    request: new RetryingTask(() => this.flushQueue("request")),
    upload: new RetryingTask(() => this.flushQueue("upload")),
  };
  /** The callers of submitEntry that wait for a response, by idempotency key. */
  private readonly submissions = new Map<string, Submission>();
  /** The idempotency keys of refused submissions that storage failed to remove. They must not be replayed. */
  private readonly refusedKeys = new Set<string>();
  private activeUpload: { entryId: string; controller: AbortController } | null = null;
  private isPaused = true;

  constructor(private readonly options: OutboxOptions) {
    this.store = options.store;
    this.id = options.generateUuid();
  }

  resumeDelivery(): Promise<void> {
    this.isPaused = false;
    return this.flushEntries();
  }

  pauseDelivery(): void {
    this.isPaused = true;
    this.activeUpload?.controller.abort();
    QUEUE_NAMES.forEach((queueName) => this.flushTasks[queueName].cancelRetry());
  }

  /** Resolves when every sendable entry has had an attempt. It never rejects. */
  async flushEntries(): Promise<void> {
    await Promise.all(QUEUE_NAMES.map((queueName) => this.flushTasks[queueName].requestRun()));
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

    const isReplacement = entries.some(({ id, status }) => id === entry.id && status !== "sent");
    try {
      return await new Promise<SubmissionResult>((resolve, reject) => {
        const submission: Submission = { isReplacement, resolve, reject };
        this.submissions.set(entry.idempotencyKey, submission);
        this.addEntry({ ...entry, submission: { outboxId: this.id, startedAtMs: Date.now() } }).then(() => {
          submission.timer = setTimeout(() => resolve("queued"), SUBMISSION_TIMEOUT_MS);
        }, reject);
      });
    } finally {
      clearTimeout(this.submissions.get(entry.idempotencyKey)?.timer);
      this.submissions.delete(entry.idempotencyKey);
    }
  }

  async retryEntry(entry: OutboxEntry): Promise<void> {
    await this.updateEntry(entry, { status: "pending", rejection: undefined });
    void this.flushEntries();
  }

  async discardEntry(entry: OutboxEntry): Promise<void> {
    // The entry can have been sent while its confirmation dialog was open.
    await this.store.getState().updateEntries((entries) => {
      const isSent = entries.some(({ id, status }) => id === entry.id && status === "sent");
      return isSent ? entries : removeEntry(entries, entry.id);
    });
    if (this.activeUpload?.entryId === entry.id) {
      this.activeUpload.controller.abort();
    }
    await this.deleteUploadFile(entry);
    void this.flushEntries();
  }

  private buildEntry<E extends QueueableEndpoint, Body extends QueuedBody<E>>(
    { endpoint, ...kind }: OutboxKind<E, Body>,
    newEntry: NewOutboxEntry<E, Body>,
  ): OutboxEntry {
    const { clock, generateUuid } = this.options;
    const { params, query, ...fields }: EntryFields<object> & { params?: object; query?: object } = newEntry;
    const { id = generateUuid(), orderingKey = id } = fields;
    return {
      ...fields,
      id,
      orderingKey,
      kind: { ...kind, resource: endpoint.resource, queueName: endpoint.isUpload ? "upload" : "request" },
      method: endpoint.method,
      url: axios.getUri({ url: buildEndpointPath(endpoint, params), params: query }),
      idempotencyKey: generateUuid(),
      createdAt: clock.getCurrentTime().toISOString(),
      status: "pending",
    };
  }

  private async addEntry(entry: OutboxEntry): Promise<void> {
    await this.store.getState().updateEntries((entries) => {
      const replacedEntry = entries.find(({ id, status }) => id === entry.id && status !== "sent");
      return replacedEntry
        ? entries.map((other) => (other === replacedEntry ? entry : other))
        : [...entries.filter(({ id }) => id !== entry.id), entry];
    });
    void this.flushTasks[entry.kind.queueName].requestRun();
  }

  /** Matches on the idempotency key, so that a late response does not affect a replacement with the same id. */
  private updateEntry({ idempotencyKey }: OutboxEntry, changes: Partial<OutboxEntry>): Promise<void> {
    const { updateEntries } = this.store.getState();
    return updateEntries((entries) =>
      entries.map((entry) => (entry.idempotencyKey === idempotencyKey ? { ...entry, ...changes } : entry)),
    );
  }

  /** Returns false when an entry needs another attempt. */
  private async flushQueue(queueName: QueueName): Promise<boolean> {
    const failedOrderingKeys = new Set<string>();
    const changedResources = new Set<ResourceName>();

    while (!this.isPaused) {
      // Another browser tab can have added, sent or discarded entries.
      await this.store.getState().loadEntries();
      const entry = findSendableEntry(this.store.getState().entries, queueName, failedOrderingKeys);
      if (!entry || this.isPaused) {
        break;
      }
      if (this.isSubmittedByOtherTab(entry)) {
        failedOrderingKeys.add(entry.orderingKey);
        continue;
      }
      try {
        await this.deliverEntry(entry);
        changedResources.add(entry.kind.resource);
      } catch (error) {
        failedOrderingKeys.add(entry.orderingKey);
        if (hasErrorCode(error, "UNAUTHENTICATED")) {
          this.pauseDelivery();
        } else if (hasErrorCode(error, "RATE_LIMITED") || this.options.isOffline()) {
          break;
        }
      }
    }

    for (const entry of this.store.getState().entries.filter(({ kind }) => kind.queueName === queueName)) {
      this.submissions.get(entry.idempotencyKey)?.resolve("queued");
    }
    changedResources.forEach((resource) => this.options.onResourceChange(resource));
    return this.isPaused || failedOrderingKeys.size === 0;
  }

  /** Sending such an entry would be a replay, which the server stores even if it refuses the live request. */
  private isSubmittedByOtherTab({ submission }: OutboxEntry): boolean {
    if (!submission || submission.outboxId === this.id) {
      return false;
    }
    return Math.abs(Date.now() - submission.startedAtMs) < SUBMISSION_LEASE_MS;
  }

  /** Marks the entry as sent or rejected. Throws when the failure is temporary. */
  private async deliverEntry(entry: OutboxEntry): Promise<void> {
    if (this.refusedKeys.has(entry.idempotencyKey)) {
      return this.removeRefusedEntry(entry);
    }
    const isLive = this.submissions.has(entry.idempotencyKey);
    try {
      await (entry.kind.queueName === "upload" ? this.sendUpload(entry) : this.sendRequest(entry, isLive));
    } catch (error) {
      if (this.isPaused || isRetryableError(error) || hasErrorCode(error, "UNAUTHENTICATED")) {
        throw error;
      }
      // After a submission timeout the user was told that the entry is queued, so it is sent again as a replay.
      const hasTimedOut = isLive && !this.submissions.has(entry.idempotencyKey);
      if (!hasTimedOut) {
        await this.rejectEntry(entry, error);
      }
      return;
    }

    await this.updateEntry(entry, { status: "sent", sentAtMs: Date.now() });
    this.submissions.get(entry.idempotencyKey)?.resolve("sent");
    if (entry.kind.queueName === "upload") {
      void this.flushTasks.request.requestRun();
      await this.deleteUploadFile(entry);
    }
  }

  private async rejectEntry(entry: OutboxEntry, error: unknown): Promise<void> {
    const { code, details } = error instanceof RequestError ? error : new RequestError("INTERNAL_ERROR", String(error));
    const submission = this.submissions.get(entry.idempotencyKey);
    // A timeout during the write below would report a removed entry as queued.
    clearTimeout(submission?.timer);
    try {
      if (submission && !submission.isReplacement) {
        await this.removeRefusedEntry(entry);
      } else {
        await this.updateEntry(entry, { status: "rejected", rejection: { code, details } });
      }
    } finally {
      submission?.reject(error);
    }
  }

  private async removeRefusedEntry({ idempotencyKey }: OutboxEntry): Promise<void> {
    const { updateEntries } = this.store.getState();
    this.refusedKeys.add(idempotencyKey);
    await updateEntries((entries) => entries.filter((entry) => entry.idempotencyKey !== idempotencyKey));
    this.refusedKeys.delete(idempotencyKey);
  }

  private sendRequest({ kind, method, url, body, idempotencyKey }: OutboxEntry, isLive: boolean): Promise<void> {
    const data = kind.hasOfflineFlag && !isLive ? { ...body, recordedOffline: true } : body;
    return this.options.api.sendRequest({ method, url, data, idempotencyKey });
  }

  private async sendUpload(entry: OutboxEntry): Promise<void> {
    const controller = new AbortController();
    const onProgress = (fraction: number): void =>
      this.store.setState({ uploadProgress: { entryId: entry.id, fraction } });

    this.activeUpload = { entryId: entry.id, controller };
    onProgress(0);
    try {
      await this.options.uploadSender.sendUpload(entry, { signal: controller.signal, onProgress });
    } finally {
      this.activeUpload = null;
      this.store.setState({ uploadProgress: null });
    }
  }

  private async deleteUploadFile(entry: OutboxEntry): Promise<void> {
    if (entry.kind.queueName === "upload") {
      // A file that cannot be deleted must not make a completed upload fail.
      await this.options.uploadSender.deleteUploadFile(entry).catch(() => undefined);
    }
  }
}
