import { RateLimiterPostgres, RateLimiterRes } from "rate-limiter-flexible";
import * as throttleRepository from "../../repositories/accounts/throttleRepository";
import { computeSha256 } from "../../utils/crypto";
import type { SystemContext } from "../serviceContext";

const THROTTLES = {
  password: { attemptLimit: 10, windowSeconds: 15 * 60 },
  resetEmail: { attemptLimit: 5, windowSeconds: 60 * 60 },
  emailChange: { attemptLimit: 5, windowSeconds: 60 * 60 },
  totp: { attemptLimit: 5, windowSeconds: 15 * 60 },
  totpThrottledNotice: { attemptLimit: 1, windowSeconds: 24 * 60 * 60 },
};
type ThrottleName = keyof typeof THROTTLES;

/** Counters are shared by all instances. They use their own pool connection: do not call this in a transaction. */
function createLimiter(context: SystemContext, throttleName: ThrottleName): RateLimiterPostgres {
  return new RateLimiterPostgres({
    storeClient: context.pool,
    storeType: "pool",
    tableName: "throttle_counters",
    tableCreated: true,
    clearExpiredByTimeout: false,
    keyPrefix: throttleName,
    points: THROTTLES[throttleName].attemptLimit,
    duration: THROTTLES[throttleName].windowSeconds,
  });
}

/** Counts an attempt for `key`: an account id, or an address that may have no account. Returns false past the limit. */
export async function consumeAttempt(
  context: SystemContext,
  throttleName: ThrottleName,
  key: string,
): Promise<boolean> {
  try {
    await createLimiter(context, throttleName).consume(computeSha256(key));
    return true;
  } catch (rejection) {
    if (rejection instanceof RateLimiterRes) {
      return false;
    }
    throw rejection;
  }
}

export async function clearAttempts(context: SystemContext, throttleName: ThrottleName, key: string): Promise<void> {
  await createLimiter(context, throttleName).delete(computeSha256(key));
}

export async function deleteExpiredCounters(context: SystemContext): Promise<void> {
  await throttleRepository.deleteExpiredCounters(context.db);
}
