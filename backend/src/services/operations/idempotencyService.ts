import { MAX_OFFLINE_EVENT_AGE_MS } from "@nidelle/contracts";
import { DateTime } from "luxon";
import { DomainError } from "../../domainError";
import * as idempotencyRepository from "../../repositories/operations/idempotencyRepository";
import { computeSha256 } from "../../utils/crypto";
import { runInTransaction, type ServiceContext, type SystemContext } from "../serviceContext";

const KEY_RETENTION = { milliseconds: MAX_OFFLINE_EVENT_AGE_MS };

/**
 * Runs `operation` once per key, and returns the stored result on a repeat. `context.db` must be the operation's
 * transaction: a failure then rolls the key back, so only successes are stored.
 */
async function runIdempotentOperation<Result>(
  context: SystemContext,
  idempotencyKey: idempotencyRepository.IdempotencyKey,
  operation: () => Promise<Result>,
): Promise<Result> {
  if (await idempotencyRepository.claimKey(context.db, idempotencyKey, context.clock.getCurrentTime())) {
    const result = await operation();
    await idempotencyRepository.storeResponse(context.db, idempotencyKey, result);
    return result;
  }

  return getRepeatedResponse(
    idempotencyKey,
    await idempotencyRepository.getStoredResponse<Result>(context.db, idempotencyKey),
  );
}

/** Throws IDEMPOTENCY_KEY_REUSED unless the request repeats the one that stored the response. */
export function getRepeatedResponse<Result>(
  { key, requestHash }: idempotencyRepository.IdempotencyKey,
  storedResponse: idempotencyRepository.StoredResponse<Result>,
): Result {
  if (storedResponse.requestHash !== requestHash) {
    throw new DomainError("IDEMPOTENCY_KEY_REUSED", `Idempotency-Key=${key} belongs to another request`);
  }
  return storedResponse.response;
}

interface WriteRequest {
  method: string;
  url: string;
  /** Without the replay fields: a live request whose response was lost is replayed with them. */
  body: object;
  /** For a multipart request, whose file is not part of `body`. */
  fileHash?: string;
}

export function addIdempotencyKey(
  context: ServiceContext,
  key: string | undefined,
  request: WriteRequest,
): ServiceContext {
  if (!key) {
    return context;
  }
  const requestHash = computeSha256(JSON.stringify([request.method, request.url, request.body, request.fileHash]));
  return Object.assign({}, context, { idempotencyKey: { userId: context.actor.id, key, requestHash } });
}

/** Runs `operation` in one transaction, at most once for `context.idempotencyKey`. */
export function runIdempotentTransaction<Result>(
  context: ServiceContext,
  operation: (context: ServiceContext) => Promise<Result>,
): Promise<Result> {
  const { idempotencyKey } = context;
  return runInTransaction(context, (transactionContext) =>
    idempotencyKey
      ? runIdempotentOperation(transactionContext, idempotencyKey, () => operation(transactionContext))
      : operation(transactionContext),
  );
}

export async function deleteExpiredKeys(context: SystemContext): Promise<void> {
  const minCreatedAt = DateTime.fromJSDate(context.clock.getCurrentTime()).minus(KEY_RETENTION).toJSDate();
  await idempotencyRepository.deleteExpiredKeys(context.db, minCreatedAt);
}
