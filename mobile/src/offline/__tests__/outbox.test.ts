import { logbookEndpoints } from "@nidelle/contracts";
import { waitFor } from "@testing-library/react-native";
import { createDeviceAdapters } from "../../../jest/adapters/deviceAdapters";
import {
  buildEntry,
  buildError,
  createOutbox,
  createTransport,
  listRunUrls,
  OBSERVATION,
  REQUEST,
  UPLOAD,
} from "../../../jest/outboxFixture";

let adapters;
let outbox;
let storage;
let transport;
let runEntry;
let deleteUploadFile;

beforeEach(() => {
  adapters = createDeviceAdapters({ currentTime: "2027-03-10T15:00:00.000Z" });
  storage = adapters.storage;
  transport = createTransport();
  runEntry = transport.runEntry;
  deleteUploadFile = jest.fn().mockResolvedValue();
  outbox = openOutbox();
});
afterEach(() => outbox.pauseDelivery());

function openOutbox() {
  return createOutbox(adapters, { findTransport: () => transport, deleteUploadFile });
}

function getStatuses() {
  return Object.fromEntries(JSON.parse(storage.values.get("outbox")).map(({ id, status }) => [id, status]));
}

/** Makes the next call of `mock` wait until the returned function is called. */
function suspendNextCall(mock) {
  let resumeCall;
  mock.mockReturnValueOnce(new Promise((resolve) => (resumeCall = resolve)));
  return resumeCall;
}

it("persists the method and URL of the kind's endpoint in place of the endpoint", async () => {
  const kind = { name: "logbookItem.delete", endpoint: logbookEndpoints.deleteItem };

  await outbox.enqueueEntry(kind, buildEntry("item", { query: { childId: "child" } }));

  expect(JSON.parse(storage.values.get("outbox"))).toEqual([
    {
      id: "item",
      orderingKey: "item",
      kind: { name: "logbookItem.delete", resource: "logbook", queueName: "request" },
      method: "DELETE",
      url: "/logbook-items/item?childId=child",
      body: {},
      description: { key: "offline:outbox.untitledEntry" },
      idempotencyKey: expect.any(String),
      author: { id: "educator", name: "Marie" },
      isAuthorOnly: false,
      createdAt: expect.any(String),
      status: "pending",
    },
  ]);
});

it("sends an entry that is added during a flush", async () => {
  const resumeCall = suspendNextCall(runEntry);
  await outbox.enqueueEntry(REQUEST, buildEntry("first"));
  const flush = outbox.resumeDelivery();
  await waitFor(() => expect(listRunUrls(transport)).toEqual(["first"]));

  await outbox.enqueueEntry(REQUEST, buildEntry("second"));
  resumeCall();
  await flush;

  expect(getStatuses()).toEqual({ first: "sent", second: "sent" });
});

it("sends nothing when the entry cannot be persisted", async () => {
  await outbox.resumeDelivery();
  jest.spyOn(storage, "setItem").mockRejectedValue(new Error("disk full"));

  await expect(outbox.submitEntry(REQUEST, buildEntry("first"))).rejects.toThrow("disk full");

  expect(runEntry).not.toHaveBeenCalled();
});

it("blocks only the same ordering key after a server error", async () => {
  runEntry.mockImplementation(({ url }) => (url === "first" ? Promise.reject(buildError("INTERNAL_ERROR")) : null));
  await outbox.enqueueEntry(REQUEST, buildEntry("first", { orderingKey: "child" }));
  await outbox.enqueueEntry(REQUEST, buildEntry("second", { orderingKey: "child" }));
  await outbox.enqueueEntry(REQUEST, buildEntry("other"));

  await outbox.resumeDelivery();

  expect(getStatuses()).toEqual({ first: "pending", second: "pending", other: "sent" });
});

it("continues past a rejected entry", async () => {
  runEntry.mockRejectedValueOnce(buildError("VALIDATION_FAILED"));
  await outbox.enqueueEntry(REQUEST, buildEntry("first", { orderingKey: "child" }));
  await outbox.enqueueEntry(REQUEST, buildEntry("second", { orderingKey: "child" }));

  await outbox.resumeDelivery();

  expect(getStatuses()).toEqual({ first: "rejected", second: "sent" });
});

it("pauses after a 401", async () => {
  runEntry.mockRejectedValueOnce(buildError("UNAUTHENTICATED"));
  await outbox.enqueueEntry(REQUEST, buildEntry("first"));
  await outbox.resumeDelivery();

  await outbox.flushEntries();

  expect(getStatuses()).toEqual({ first: "pending" });
});

it("retries a live request on a timer, with the same key and recordedOffline", async () => {
  await outbox.resumeDelivery();
  runEntry.mockRejectedValueOnce(buildError("NETWORK_UNAVAILABLE"));

  await outbox.submitEntry(REQUEST, buildEntry("first"));

  await waitFor(() => expect(getStatuses()).toEqual({ first: "sent" }));
  const [[liveRequest], [replayRequest]] = runEntry.mock.calls;
  expect(liveRequest.body).toEqual({});
  expect(replayRequest).toEqual({
    ...liveRequest,
    body: { recordedOffline: true, queuedAt: "2027-03-10T15:00:00.000Z" },
  });
});

it("removes a live request that the server refuses, so that it is never replayed", async () => {
  await outbox.resumeDelivery();
  runEntry.mockRejectedValueOnce(buildError("PICKUP_RESTRICTED"));

  await expect(outbox.submitEntry(REQUEST, buildEntry("first"))).rejects.toThrow("PICKUP_RESTRICTED");

  expect(getStatuses()).toEqual({});
});

describe("when storage fails after the server refuses a live request", () => {
  beforeEach(async () => {
    await outbox.resumeDelivery();
    runEntry.mockImplementationOnce(async () => {
      jest.spyOn(storage, "setItem").mockRejectedValueOnce(new Error("disk full"));
      throw buildError("PICKUP_RESTRICTED");
    });
  });

  it("reports the refusal", async () => {
    await expect(outbox.submitEntry(REQUEST, buildEntry("first"))).rejects.toThrow("PICKUP_RESTRICTED");
  });

  it("removes the entry at the next flush", async () => {
    await outbox.submitEntry(REQUEST, buildEntry("first")).catch(() => undefined);

    await outbox.flushEntries();

    expect(getStatuses()).toEqual({});
  });
});

describe("with the Undo of a rejected entry", () => {
  beforeEach(async () => {
    runEntry.mockRejectedValueOnce(buildError("TIME_IN_FUTURE"));
    await outbox.enqueueEntry(REQUEST, buildEntry("arrival", { orderingKey: "child" }));
    await outbox.enqueueEntry(REQUEST, buildEntry("undo", { orderingKey: "child", targetId: "arrival" }));
    await outbox.resumeDelivery();
  });

  it("sends the Undo after the retried entry", async () => {
    await outbox.retryEntry(outbox.store.getState().entries[0]);
    await outbox.flushEntries();

    expect(listRunUrls(transport)).toEqual(["arrival", "arrival", "undo"]);
  });

  it("discards the Undo with the entry", async () => {
    await outbox.discardEntry(outbox.store.getState().entries[0]);

    expect(getStatuses()).toEqual({});
  });

  it("sends the child's later entries", async () => {
    expect(await outbox.submitEntry(REQUEST, buildEntry("later", { orderingKey: "child" }))).toBe("sent");
  });
});

describe("with a second browser tab", () => {
  let otherOutbox;

  beforeEach(() => {
    otherOutbox = openOutbox();
  });
  afterEach(() => otherOutbox.pauseDelivery());

  it("persists the entries that both tabs add concurrently", async () => {
    await Promise.all([
      outbox.enqueueEntry(REQUEST, buildEntry("first")),
      otherOutbox.enqueueEntry(REQUEST, buildEntry("second")),
    ]);

    expect(getStatuses()).toEqual({ first: "pending", second: "pending" });
  });

  it("sends an entry that the other tab left pending", async () => {
    await outbox.resumeDelivery();
    await otherOutbox.enqueueEntry(REQUEST, buildEntry("first"));

    await outbox.flushEntries();

    expect(getStatuses()).toEqual({ first: "sent" });
  });

  it("does not send an entry that the other tab discarded", async () => {
    await outbox.enqueueEntry(REQUEST, buildEntry("first"));
    await otherOutbox.discardEntry(outbox.store.getState().entries[0]);

    await outbox.resumeDelivery();

    expect(runEntry).not.toHaveBeenCalled();
  });

  it("does not replay a live request of the other tab", async () => {
    const resumeCall = suspendNextCall(runEntry);
    await otherOutbox.resumeDelivery();
    const submission = otherOutbox.submitEntry(REQUEST, buildEntry("live"));
    await waitFor(() => expect(runEntry).toHaveBeenCalled());

    await outbox.enqueueEntry(REQUEST, buildEntry("other"));
    await outbox.resumeDelivery();
    resumeCall();
    await submission;

    expect(listRunUrls(transport)).toEqual(["live", "other"]);
  });
});

describe("with an observation that references an upload", () => {
  beforeEach(async () => {
    await outbox.enqueueEntry(UPLOAD, buildEntry("photo"));
    await outbox.enqueueEntry(
      OBSERVATION,
      buildEntry("observation", { orderingKey: "child", body: { mediaIds: ["photo"] } }),
    );
  });

  it("sends the child's later attendance during the upload, and the observation after it", async () => {
    const resumeUpload = suspendNextCall(transport.sendUpload);
    void outbox.resumeDelivery();

    await outbox.submitEntry(REQUEST, buildEntry("arrival", { orderingKey: "child" }));
    resumeUpload();

    await waitFor(() => expect(listRunUrls(transport)).toEqual(["arrival", "observation"]));
  });

  it("sends the observation without a discarded upload", async () => {
    await outbox.discardEntry(outbox.store.getState().entries[0]);

    await outbox.resumeDelivery();

    expect(runEntry).toHaveBeenCalledWith(expect.objectContaining({ body: expect.objectContaining({ mediaIds: [] }) }));
  });

  it("retains the file of a rejected upload", async () => {
    transport.sendUpload.mockRejectedValue(buildError("PAYLOAD_TOO_LARGE"));

    await outbox.resumeDelivery();

    expect(getStatuses()).toEqual({ photo: "rejected", observation: "pending" });
    expect(deleteUploadFile).not.toHaveBeenCalled();
  });
});
