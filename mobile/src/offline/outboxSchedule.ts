import { MAX_BATCH_ENTRY_COUNT } from "@nidelle/contracts";
import { getSenderId, isUnsent, listDependencyIds, type OutboxEntry, type QueueName } from "./outboxEntry";

/** At 3 bytes for each UTF-16 code unit, a batch stays under the server's limit of 512 KiB. */
const MAX_BATCH_JSON_LENGTH = 170_000;

/** Covers the JSON of a batch entry, apart from its URL, body, base values and replaced edits. */
const ENTRY_OVERHEAD_LENGTH = 100;

function measureEntry({ url, body, baseValues, replacedEdits }: OutboxEntry): number {
  return JSON.stringify([url, body, baseValues, replacedEdits]).length + ENTRY_OVERHEAD_LENGTH;
}

/**
 * Returns the entries of the next request in `queueName`, oldest first. They have one sender. An entry that cannot join
 * the request holds back the later ones with its ordering key, except that one which waits for an upload holds back
 * only those of its own resource: an upload never delays a child's attendance.
 */
export function selectNextBatch(
  entries: OutboxEntry[],
  queueName: QueueName,
  hasCredentials: (senderId: string) => boolean,
  failedOrderingKeys: ReadonlySet<string>,
): OutboxEntry[] {
  const unsentEntriesById = new Map(entries.filter(isUnsent).map((entry) => [entry.id, entry]));
  const blockedKeys = new Set(failedOrderingKeys);
  const maxEntryCount = queueName === "upload" ? 1 : MAX_BATCH_ENTRY_COUNT;
  const batch: OutboxEntry[] = [];
  let jsonLength = 0;

  /** The server skips an entry when an earlier one with its ordering key fails, so both can share a request. */
  function isWaitingForTarget(entry: OutboxEntry): boolean {
    const target = unsentEntriesById.get(entry.targetId ?? "");
    if (!target || target === entry) {
      return false;
    }
    return !batch.includes(target) || target.orderingKey !== entry.orderingKey;
  }

  for (const entry of entries) {
    const { status, kind, orderingKey } = entry;
    const resourceKey = `${kind.resource}:${orderingKey}`;
    const isCandidate = status === "pending" && kind.queueName === queueName && hasCredentials(getSenderId(entry));
    if (!isCandidate || blockedKeys.has(orderingKey) || blockedKeys.has(resourceKey) || isWaitingForTarget(entry)) {
      continue;
    }

    const dependencies = listDependencyIds(entry).flatMap((id) => unsentEntriesById.get(id) ?? []);
    if (dependencies.length > 0) {
      if (dependencies.every((dependency) => dependency.status === "pending")) {
        blockedKeys.add(resourceKey);
      }
    } else if (batch[0] && getSenderId(batch[0]) !== getSenderId(entry)) {
      blockedKeys.add(orderingKey);
    } else {
      jsonLength += measureEntry(entry);
      if (batch.length === maxEntryCount || (batch.length > 0 && jsonLength > MAX_BATCH_JSON_LENGTH)) {
        break;
      }
      batch.push(entry);
    }
  }
  return batch;
}
