import { facilityEndpoints, isStaff, type Region, type SendMessageInput, type User } from "@nidelle/contracts";
import type { AtomicStorage } from "../adapters/deviceAdapters";
import type { ApiClient } from "../api/apiClient";
import type { RequestErrorCode } from "../api/requestError";
import { SEND_MESSAGE } from "../messages/deliverMessage";
import type { OutboxEntry } from "./outboxEntry";
import type { OutboxStore } from "./outboxStore";

interface Release1Message {
  input: SendMessageInput;
  queuedAt: string;
  rejectionCode: RequestErrorCode | null;
}

type Release1Entry = Omit<OutboxEntry, "author">;

interface MigrationTarget {
  storage: AtomicStorage;
  store: OutboxStore;
  region: Region;
}

function getEntryKeyPrefix(region: Region): string {
  return `nidelle.outbox.v1.${region}.`;
}

function convertMessageToEntry({ input, queuedAt, rejectionCode }: Release1Message): Release1Entry {
  const { endpoint, name, dependencyField } = SEND_MESSAGE;
  return {
    id: input.clientId,
    orderingKey: input.conversationId,
    kind: { name, dependencyField, resource: endpoint.resource, queueName: "message" },
    method: endpoint.method,
    url: endpoint.path,
    body: input,
    description: { key: "messages:delivery.outboxEntry" },
    idempotencyKey: input.clientId,
    createdAt: queuedAt,
    status: rejectionCode ? "rejected" : "pending",
    rejection: rejectionCode ? { code: rejectionCode, details: {} } : undefined,
  };
}

/** Moves into `store` the outbox and the message queue that release 1 stored for `user`. A repeat adds nothing. */
export async function migrateUserOutbox(
  { storage, store, region }: MigrationTarget,
  user: Pick<User, "id" | "name" | "role">,
): Promise<void> {
  const storageKeys = [getEntryKeyPrefix(region) + user.id, `nidelle.unsentMessages.${region}.${user.id}`];
  const [entryJson, messageJson] = await storage.getItems(storageKeys);
  if (!entryJson && !messageJson) {
    return;
  }

  const messages: Release1Message[] = JSON.parse(messageJson ?? "[]");
  const privateIds = messages.flatMap(({ input }) => [input.clientId, input.attachmentId]);
  const release1Entries: Release1Entry[] = [...JSON.parse(entryJson ?? "[]"), ...messages.map(convertMessageToEntry)];
  await store.getState().updateEntries((entries) => {
    const migratedEntries = release1Entries
      .filter(({ idempotencyKey }) => !entries.some((entry) => entry.idempotencyKey === idempotencyKey))
      .map((entry) => ({
        ...entry,
        author: { id: user.id, name: user.name },
        isAuthorOnly: privateIds.includes(entry.id) || !isStaff(user),
      }));
    return [...migratedEntries, ...entries];
  });
  await Promise.all(storageKeys.map((key) => storage.removeItem(key)));
}

/** For a manager. Release 1 stored only an author's id, so the server supplies the name and confirms the facility. */
export async function migrateColleagueOutboxes(target: MigrationTarget, api: ApiClient): Promise<void> {
  const keyPrefix = getEntryKeyPrefix(target.region);
  for (const key of await target.storage.listKeys(keyPrefix)) {
    const params = { id: key.slice(keyPrefix.length) };
    // After a failure the row stays in storage, and the next launch tries again.
    const user = await api.callEndpoint(facilityEndpoints.getUserRecord, { params }).catch(() => null);
    if (user) {
      await migrateUserOutbox(target, user);
    }
  }
}
