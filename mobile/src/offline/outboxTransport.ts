import {
  batchEndpoints,
  SKIPPED_ENTRY_STATUS,
  type BatchEntry,
  type BatchResult,
  type ErrorBody,
  type ReplayFields,
} from "@nidelle/contracts";
import type { ApiClient } from "../api/apiClient";
import { RequestError } from "../api/requestError";
import type { OutboxEntry } from "./outboxEntry";

export interface OutboxRequest {
  entry: OutboxEntry;
  /** Empty in a live request. */
  replayFields: ReplayFields;
}

/** A skipped entry was not run, because an earlier one with its ordering key failed. */
export type DeliveryResult = { outcome: "sent" | "skipped" } | { outcome: "failed"; error: unknown };

/** Sends entries with one user's credentials. A method rejects with a RequestError when its whole request fails. */
export interface OutboxTransport {
  /** Resolves with a result for each request, in order. */
  sendRequests(requests: OutboxRequest[]): Promise<DeliveryResult[]>;
  sendUpload(
    request: OutboxRequest,
    options: { signal: AbortSignal; onProgress(fraction: number): void },
  ): Promise<void>;
}

function convertToDeliveryResult({ status, body }: BatchResult): DeliveryResult {
  if (status === SKIPPED_ENTRY_STATUS) {
    return { outcome: "skipped" };
  }
  if (status < 400) {
    return { outcome: "sent" };
  }
  const { code, message, details } = (body as { error: ErrorBody }).error;
  return { outcome: "failed", error: new RequestError(code, message, details) };
}

export function buildBatchEntry({ entry, replayFields }: OutboxRequest): BatchEntry {
  const { method, url, body, idempotencyKey, orderingKey } = entry;
  return { method, url, body: { ...body, ...replayFields }, idempotencyKey, orderingKey };
}

export async function sendBatch(api: ApiClient, entries: BatchEntry[]): Promise<DeliveryResult[]> {
  const { results } = await api.callEndpoint(batchEndpoints.runBatch, { body: { entries } }, { idempotencyKey: null });
  // A captive portal can answer 200 with a page of its own.
  if (results?.length !== entries.length) {
    throw new RequestError(
      "NETWORK_UNAVAILABLE",
      `The response of POST /batch does not have ${entries.length} results`,
    );
  }
  return results.map(convertToDeliveryResult);
}
