import { promisify } from "node:util";
import type { Request, RequestHandler, Response } from "express";
import multer from "multer";
import { DomainError } from "../domainError";

/** A system error, such as a full disk, is returned unchanged, because the request is not at fault. */
function convertMultipartError(error: unknown, sizeLimitError: DomainError): unknown {
  if (error instanceof multer.MulterError && error.code === "LIMIT_FILE_SIZE") {
    return sizeLimitError;
  }
  const isSystemError = error instanceof Error && "syscall" in error;
  return isSystemError ? error : new DomainError("VALIDATION_FAILED", `Invalid multipart body: ${String(error)}`);
}

/** `parser` is a multer middleware. Rejects with `sizeLimitError` when a file exceeds its `fileSize` limit. */
export async function parseMultipartBody(
  request: Request,
  response: Response,
  parser: RequestHandler,
  sizeLimitError: DomainError,
): Promise<void> {
  // multer never calls back for a request that closed before it added its listeners.
  if (request.readableAborted) {
    throw new DomainError("VALIDATION_FAILED", "The request was aborted before its body was read");
  }
  try {
    await promisify(parser)(request, response);
  } catch (error) {
    throw convertMultipartError(error, sizeLimitError);
  }
}
