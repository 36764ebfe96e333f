import type { ErrorCode } from "@nidelle/contracts";

/** An expected failure. The app translates `code` with `details`; `message` is for developers. */
export class DomainError extends Error {
  constructor(
    readonly code: ErrorCode,
    message: string,
    readonly details?: Record<string, unknown>,
  ) {
    super(message);
    this.name = "DomainError";
  }
}

/** A missing record and an out-of-scope record produce the same error, so that existence is not disclosed. */
export function buildNotFoundError(entityName: string, id: string): DomainError {
  return new DomainError("NOT_FOUND", `${entityName} id=${id} does not exist or is out of scope`);
}

export function assertFound<Value>(value: Value | null, entityName: string, id: string): asserts value is Value {
  if (value === null) {
    throw buildNotFoundError(entityName, id);
  }
}

/**
 * Call it with the record locked. `record` must be what the endpoint returns to this caller, because the error carries
 * it for the app to merge. A request with no `version` is not checked. `currentVersion` is for a part of the record that
 * has its own version.
 */
export function assertCurrentVersion(
  record: { version: number },
  version: number | undefined,
  currentVersion = record.version,
): void {
  if (version !== undefined && version !== currentVersion) {
    const message = `The record has version=${currentVersion}, not version=${version}`;
    throw new DomainError("STALE_VERSION", message, { record });
  }
}
