import type { ErrorBody, ErrorCode } from "@nidelle/contracts";
import type { NextFunction, Request, Response } from "express";
import pg from "pg";
import { z } from "zod";
import { DomainError } from "../domainError";

/** Every other code is a broken rule or invalid input, with status 422. */
const STATUS_BY_CODE: Partial<Record<ErrorCode, number>> = {
  UNAUTHENTICATED: 401,
  INVALID_CREDENTIALS: 401,
  SHARED_DEVICE_REVOKED: 401,
  TOTP_REQUIRED: 401,
  TOTP_INVALID: 401,
  FORBIDDEN: 403,
  TOTP_SETUP_REQUIRED: 403,
  SHARED_DEVICE_STAFF_ONLY: 403,
  NOT_FOUND: 404,
  STALE_VERSION: 409,
  IDEMPOTENCY_KEY_REUSED: 409,
  PAYLOAD_TOO_LARGE: 413,
  MEDIA_TOO_LARGE: 413,
  RATE_LIMITED: 429,
  LOGIN_THROTTLED: 429,
  TOTP_THROTTLED: 429,
  EMAIL_CHANGE_THROTTLED: 429,
  INTERNAL_ERROR: 500,
  PDF_NOT_READY: 503,
  AI_UNAVAILABLE: 503,
  AI_TIMEOUT: 504,
};

const SQLSTATE_CLASS_DATA_EXCEPTION = "22";
const MAX_REPORTED_ISSUE_COUNT = 20;

/** The shape of the errors that Express and body-parser raise for a malformed request. */
const clientErrorSchema = z.object({ status: z.int().min(400).max(499), message: z.string() });

export function getErrorStatus(code: ErrorCode): number {
  return STATUS_BY_CODE[code] ?? 422;
}

export function buildErrorBody(error: unknown): ErrorBody {
  if (error instanceof DomainError) {
    return { code: error.code, message: error.message, details: error.details };
  }
  if (error instanceof z.ZodError) {
    const issues = error.issues
      .slice(0, MAX_REPORTED_ISSUE_COUNT)
      .map(({ path, code, message }) => ({ path: path.join("."), code, message }));
    const message = issues.map((issue) => `${issue.path || "input"}: ${issue.message}`).join("; ");
    return { code: "VALIDATION_FAILED", message, details: { issues } };
  }
  if (error instanceof pg.DatabaseError && error.code?.startsWith(SQLSTATE_CLASS_DATA_EXCEPTION)) {
    return { code: "VALIDATION_FAILED", message: `An input value is invalid for its type (SQLSTATE ${error.code})` };
  }

  const clientError = clientErrorSchema.safeParse(error).data;
  if (clientError) {
    return {
      code: clientError.status === 413 ? "PAYLOAD_TOO_LARGE" : "VALIDATION_FAILED",
      message: clientError.message,
    };
  }
  return { code: "INTERNAL_ERROR", message: "Internal server error" };
}

/** Also logs an unexpected error. */
export function buildErrorResponse(error: unknown, request: Request): { status: number; body: { error: ErrorBody } } {
  const errorBody = buildErrorBody(error);
  if (errorBody.code === "INTERNAL_ERROR") {
    request.log.error({ err: error }, "Unhandled error in request");
  }
  return { status: getErrorStatus(errorBody.code), body: { error: errorBody } };
}

export function rejectUnknownRoute(request: Request): never {
  throw new DomainError("NOT_FOUND", `No route matches ${request.method} ${request.path}`);
}

export function sendErrorResponse(error: unknown, request: Request, response: Response, _next: NextFunction): void {
  if (response.headersSent) {
    // Express's default handler would also destroy the connection, but it prints the error's message.
    request.log.error({ err: error }, "Response failed after its headers were sent");
    response.destroy();
    return;
  }
  const { status, body } = buildErrorResponse(error, request);
  response.status(status).json(body);
}
