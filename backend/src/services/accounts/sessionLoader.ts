import type { Clock } from "@nidelle/contracts";
import DataLoader from "dataloader";
import type { DatabaseClient } from "../../db/databaseClient";
import * as sessionRepository from "../../repositories/accounts/sessionRepository";

/** Loads an active session by its token hash. */
export type SessionLoader = DataLoader<string, sessionRepository.ActiveSession | undefined>;

/** The requests of one event loop iteration share a statement. Nothing is cached, so a revocation applies at once. */
export function createSessionLoader(db: DatabaseClient, clock: Clock): SessionLoader {
  return new DataLoader(
    async (tokenHashes) => {
      const sessions = await sessionRepository.getActiveSessionsByTokenHash(db, tokenHashes, clock.getCurrentTime());
      return tokenHashes.map((tokenHash) => sessions.get(tokenHash));
    },
    { cache: false, batchScheduleFn: (dispatchBatch) => setImmediate(dispatchBatch) },
  );
}
