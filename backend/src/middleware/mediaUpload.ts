import { createHash } from "node:crypto";
import { createReadStream } from "node:fs";
import { MAX_MEDIA_BYTES, MAX_TAGGED_CHILD_COUNT } from "@nidelle/contracts";
import type { Request, RequestHandler, Response } from "express";
import multer from "multer";
import { DomainError } from "../domainError";
import { buildSizeLimitError, type ReceivedUpload } from "../media/uploadProcessing";
import { runInTemporaryDirectory } from "../utils/temporaryDirectory";
import { parseMultipartBody } from "./multipartBody";

const MULTIPART_LIMITS = {
  // The parser can reject a file whose size equals the limit. processUpload applies the exact limit of each kind.
  fileSize: MAX_MEDIA_BYTES.video + 1,
  files: 2,
  fields: MAX_TAGGED_CHILD_COUNT + 15,
  fieldSize: 4096,
};

function createParser(directory: string): RequestHandler {
  return multer({ dest: directory, limits: MULTIPART_LIMITS, defParamCharset: "utf8" }).fields([
    { name: "file", maxCount: 1 },
    { name: "thumbnail", maxCount: 1 },
  ]);
}

function findFilePart({ files }: Request, fieldName: string): Express.Multer.File | undefined {
  return Array.isArray(files) ? undefined : files?.[fieldName]?.[0];
}

async function computeFileSha256(filePath: string): Promise<string> {
  const hash = createHash("sha256");
  for await (const chunk of createReadStream(filePath)) {
    hash.update(chunk);
  }
  return hash.digest("hex");
}

/**
 * Streams the multipart files to a temporary directory, sets `request.body` to the text fields, and runs `operation`.
 * The directory is removed when `operation` settles.
 */
export function receiveUpload<Result>(
  request: Request,
  response: Response,
  operation: (upload: ReceivedUpload) => Promise<Result>,
): Promise<Result> {
  return runInTemporaryDirectory("upload", async (directory) => {
    await parseMultipartBody(request, response, createParser(directory), buildSizeLimitError("video"));
    const file = findFilePart(request, "file");
    if (!file) {
      throw new DomainError("VALIDATION_FAILED", "The body must be multipart/form-data with a part named file");
    }
    return operation({
      filePath: file.path,
      originalName: file.originalname,
      sha256: await computeFileSha256(file.path),
      thumbnailPath: findFilePart(request, "thumbnail")?.path ?? null,
    });
  });
}
