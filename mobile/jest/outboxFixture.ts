import { RequestError } from "../src/api/requestError";
import { Outbox } from "../src/offline/outbox";
import { createOutboxStore } from "../src/offline/outboxStore";
import { buildBatchEntry } from "../src/offline/outboxTransport";

export const EDUCATOR = { id: "educator", name: "Marie", role: "educator" };

function buildEndpoint(resource, fields = {}) {
  return { method: "POST", path: ":id", resource, ...fields };
}

export const REQUEST = { name: "request", endpoint: buildEndpoint("attendance") };
export const UPLOAD = { name: "upload", endpoint: buildEndpoint("media", { isUpload: true }) };
export const OBSERVATION = {
  name: "observation",
  endpoint: buildEndpoint("observations"),
  dependencyField: "mediaIds",
};
export const MESSAGE = {
  name: "message",
  endpoint: buildEndpoint("messages", { isAuthorOnly: true }),
  queueName: "message",
  dependencyField: "attachmentId",
};

/** The URL of the entry equals its id. */
export function buildEntry(id, fields = {}) {
  return { id, params: { id }, body: {}, description: { key: "offline:outbox.untitledEntry" }, ...fields };
}

export function buildError(code) {
  return new RequestError(code, code);
}

/** Runs the entries of a request as POST /batch does, with one call of the `runEntry` mock for each. */
export function createTransport() {
  const runEntry = jest.fn().mockResolvedValue();

  async function sendRequests(requests) {
    const results = [];
    const failedOrderingKeys = new Set();
    for (const entry of requests.map(buildBatchEntry)) {
      if (failedOrderingKeys.has(entry.orderingKey)) {
        results.push({ outcome: "skipped" });
        continue;
      }
      try {
        await runEntry(entry);
        results.push({ outcome: "sent" });
      } catch (error) {
        failedOrderingKeys.add(entry.orderingKey);
        results.push({ outcome: "failed", error });
      }
    }
    return results;
  }
  return { runEntry, sendRequests: jest.fn(sendRequests), sendUpload: jest.fn().mockResolvedValue() };
}

export function listRunUrls(transport) {
  return transport.runEntry.mock.calls.map(([{ url }]) => url);
}

export function createOutbox(adapters, options) {
  return new Outbox({
    ...adapters,
    store: createOutboxStore(adapters.storage, "outbox"),
    user: EDUCATOR,
    deleteUploadFile: jest.fn().mockResolvedValue(),
    isOffline: () => false,
    onResourceChange: jest.fn(),
    ...options,
  });
}
