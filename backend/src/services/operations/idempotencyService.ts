import { DateTime } from "luxon";
import { DomainError } from "../../domainError";
import * as idempotencyRepository from "../../repositories/operations/idempotencyRepository";
import type { SystemContext } from "../serviceContext";

const KEY_RETENTION = { days: 30 };

/**
 * Runs `operation` once per key, and returns the stored result on a repeat. `context.db` must be the operation's
 * transaction: a failure then rolls the key back, so only successes are stored.
 */
export async function runIdempotentOperation<Result>(
  context: SystemContext,
  idempotencyKey: idempotencyRepository.IdempotencyKey,
  operation: () => Promise<Result>,
): Promise<Result> {
  if (await idempotencyRepository.claimKey(context.db, idempotencyKey, context.clock.getCurrentTime())) {
    const result = await operation();
    await idempotencyRepository.storeResponse(context.db, idempotencyKey, result);
    return result;
  }

  const storedResponse = await idempotencyRepository.getStoredResponse<Result>(context.db, idempotencyKey);
  if (storedResponse.requestHash !== idempotencyKey.requestHash) {
    throw new DomainError("IDEMPOTENCY_KEY_REUSED", `Idempotency-Key=${idempotencyKey.key} belongs to another request`);
  }
  return storedResponse.response;
}

export async function deleteExpiredKeys(context: SystemContext): Promise<void> {
  const minCreatedAt = DateTime.fromJSDate(context.clock.getCurrentTime()).minus(KEY_RETENTION).toJSDate();
  await idempotencyRepository.deleteExpiredKeys(context.db, minCreatedAt);
}
