import multer from "multer";
import { DomainError } from "../domainError";

/** A system error, such as a full disk, is returned unchanged, because the request is not at fault. */
export function convertMultipartError(error: unknown, sizeLimitError: DomainError): unknown {
  if (error instanceof multer.MulterError && error.code === "LIMIT_FILE_SIZE") {
    return sizeLimitError;
  }
  const isSystemError = error instanceof Error && "syscall" in error;
  return isSystemError ? error : new DomainError("VALIDATION_FAILED", `Invalid multipart body: ${String(error)}`);
}
