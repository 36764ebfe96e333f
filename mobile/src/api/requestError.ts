import type { ErrorCode } from "@nidelle/contracts";

export type RequestErrorCode = ErrorCode | "NETWORK_UNAVAILABLE";

/** A request that failed, or that the device rejected with the server's rule before sending it. */
export class RequestError extends Error {
  constructor(
    readonly code: RequestErrorCode,
    message: string,
    readonly details: Record<string, unknown> = {},
  ) {
    super(message);
    this.name = "RequestError";
  }
}

const RETRYABLE_CODES: RequestErrorCode[] = ["NETWORK_UNAVAILABLE", "RATE_LIMITED", "INTERNAL_ERROR"];

export function isRetryableError(error: unknown): boolean {
  return error instanceof RequestError && RETRYABLE_CODES.includes(error.code);
}

export function hasErrorCode(error: unknown, code: RequestErrorCode): boolean {
  return error instanceof RequestError && error.code === code;
}
