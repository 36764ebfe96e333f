import { promisify } from "node:util";
import { MAX_ROSTER_FILE_BYTES } from "@nidelle/contracts";
import type { Request, Response } from "express";
import multer from "multer";
import { DomainError } from "../domainError";
import { runInTemporaryDirectory } from "../utils/temporaryDirectory";
import { convertMultipartError } from "./multipartErrors";

const MULTIPART_LIMITS = { fileSize: MAX_ROSTER_FILE_BYTES, files: 1, fields: 0 };

/** Returns the path of the part named `file`. */
async function parseMultipartBody(request: Request, response: Response, directory: string): Promise<string> {
  try {
    await promisify(multer({ dest: directory, limits: MULTIPART_LIMITS }).single("file"))(request, response);
  } catch (error) {
    throw convertMultipartError(
      error,
      new DomainError("PAYLOAD_TOO_LARGE", `file exceeds maxBytes=${MAX_ROSTER_FILE_BYTES}`),
    );
  }
  if (!request.file) {
    throw new DomainError("VALIDATION_FAILED", "The body must be multipart/form-data with a part named file");
  }
  return request.file.path;
}

/** Streams the multipart part named `file` to a temporary file, which is removed when `operation` settles. */
export function receiveRosterFile<Result>(
  request: Request,
  response: Response,
  operation: (filePath: string) => Promise<Result>,
): Promise<Result> {
  return runInTemporaryDirectory("roster", async (directory) =>
    operation(await parseMultipartBody(request, response, directory)),
  );
}
