import DataLoader from "dataloader";
import type { DatabaseClient } from "../../db/databaseClient";
import * as realtimeRepository from "../../repositories/operations/realtimeRepository";
import type { Destination } from "../../repositories/operations/realtimeRepository";

export type EventPublisher = (events: Destination[]) => Promise<void>;

/**
 * Publishes the events of writes that have already committed, with one statement for each event loop iteration.
 * PostgreSQL commits the transactions that contain a NOTIFY one at a time, including their disk flush. This statement
 * writes nothing, so it has no flush, and the writes before it can share theirs.
 */
export function createEventPublisher(db: DatabaseClient): EventPublisher {
  const loader = new DataLoader(
    async (eventLists: readonly Destination[][]) => {
      await realtimeRepository.notifyInstances(db, eventLists.flat());
      return eventLists.map(() => undefined);
    },
    { cache: false, batchScheduleFn: (dispatchBatch) => setImmediate(dispatchBatch) },
  );
  return (events) => loader.load(events);
}
