import { createHash } from "node:crypto";
import { MAX_PAGE_SIZE } from "@nidelle/contracts";
import * as storedFileRepository from "../../repositories/operations/storedFileRepository";
import type { StoredFileRecord } from "../../repositories/operations/storedFileRepository";
import type { SystemContext } from "../serviceContext";

type FailureReason = "unreadable" | "size mismatch" | "hash mismatch" | "thumbnail unreadable";

interface VerificationReport {
  fileCount: number;
  hashCount: number;
  failures: { storageKey: string; reason: FailureReason }[];
}

/** Returns null when `key` cannot be read. */
async function computeFileDigest(
  context: SystemContext,
  key: string,
): Promise<{ sizeBytes: number; sha256: string } | null> {
  const hash = createHash("sha256");
  let sizeBytes = 0;
  try {
    for await (const chunk of await context.fileStorage.readFile(key)) {
      hash.update(chunk);
      sizeBytes += chunk.length;
    }
  } catch {
    return null;
  }
  return { sizeBytes, sha256: hash.digest("hex") };
}

async function findFailureReason(context: SystemContext, file: StoredFileRecord): Promise<FailureReason | null> {
  const actual = await computeFileDigest(context, file.storageKey);
  if (!actual) {
    return "unreadable";
  }
  if (actual.sizeBytes !== file.sizeBytes) {
    return "size mismatch";
  }
  if (file.recordedHashes.some((recordedHash) => recordedHash !== actual.sha256)) {
    return "hash mismatch";
  }
  if (file.thumbnailKey && !(await computeFileDigest(context, file.thumbnailKey))) {
    return "thumbnail unreadable";
  }
  return null;
}

/** Reads the file of every media row, and compares it with the recorded size and hashes. */
export async function verifyStoredFiles(context: SystemContext): Promise<VerificationReport> {
  const report: VerificationReport = { fileCount: 0, hashCount: 0, failures: [] };
  let cursor: string | undefined;
  do {
    const page = await storedFileRepository.listStoredFiles(context.db, { cursor, limit: MAX_PAGE_SIZE });
    for (const file of page.items) {
      report.fileCount += 1;
      report.hashCount += file.recordedHashes.length;
      const reason = await findFailureReason(context, file);
      if (reason) {
        report.failures.push({ storageKey: file.storageKey, reason });
      }
    }
    cursor = page.nextCursor ?? undefined;
  } while (cursor);
  return report;
}
