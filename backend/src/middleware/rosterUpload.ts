import { MAX_ROSTER_FILE_BYTES } from "@nidelle/contracts";
import type { Request, Response } from "express";
import multer from "multer";
import { DomainError } from "../domainError";
import { runInTemporaryDirectory } from "../utils/temporaryDirectory";
import { parseMultipartBody } from "./multipartBody";

const MULTIPART_LIMITS = { fileSize: MAX_ROSTER_FILE_BYTES, files: 1, fields: 0 };

/** Streams the multipart part named `file` to a temporary file, which is removed when `operation` settles. */
export function receiveRosterFile<Result>(
  request: Request,
  response: Response,
  operation: (filePath: string) => Promise<Result>,
): Promise<Result> {
  return runInTemporaryDirectory("roster", async (directory) => {
    const parser = multer({ dest: directory, limits: MULTIPART_LIMITS }).single("file");
    const sizeLimitError = new DomainError("PAYLOAD_TOO_LARGE", `file exceeds maxBytes=${MAX_ROSTER_FILE_BYTES}`);
    await parseMultipartBody(request, response, parser, sizeLimitError);
    if (!request.file) {
      throw new DomainError("VALIDATION_FAILED", "The body must be multipart/form-data with a part named file");
    }
    return operation(request.file.path);
  });
}
