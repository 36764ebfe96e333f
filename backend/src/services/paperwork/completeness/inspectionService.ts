import type { Readable } from "node:stream";
import { MINUTE_MS, type ArchiveDownloadLink, type DatePeriod } from "@nidelle/contracts";
import { buildFileName } from "../../../archives/fileNames";
import { generateInspectionEntries } from "../../../archives/inspectionEntries";
import { streamZipFile } from "../../../archives/zipFile";
import { DomainError } from "../../../domainError";
import * as inspectionRepository from "../../../repositories/paperwork/inspectionRepository";
import { computeSha256, generateSecret } from "../../../utils/crypto";
import { buildManagerContext } from "../../documents/managerContext";
import { recordAuditEvent } from "../../privacy/auditService";
import { runInTransaction, type ServiceContext, type SystemContext } from "../../serviceContext";

const TOKEN_LIFETIME_MS = 2 * MINUTE_MS;

function buildExportName({ from, to }: DatePeriod): string {
  return buildFileName(["Nidelle", "inspection", from, to], "zip");
}

/** Opens its own transaction: under an idempotency key, the stored response would hold the token. */
export function createDownloadLink(readContext: ServiceContext, period: DatePeriod): Promise<ArchiveDownloadLink> {
  return runInTransaction(readContext, async (context) => {
    const { db, actor, clock, facility } = context;
    const token = generateSecret();
    const expiresAt = new Date(clock.getCurrentTime().getTime() + TOKEN_LIFETIME_MS);
    await inspectionRepository.upsertLink(db, actor, { ...period, tokenHash: computeSha256(token), expiresAt });
    await recordAuditEvent(context, { action: "inspection.exported", recordId: facility.id, details: { ...period } });
    return { path: `/inspection-download?token=${token}`, fileName: buildExportName(period) };
  });
}

/** Builds the ZIP file while `consumeStream` reads it. A failure destroys the stream, so the file is never partial. */
export async function streamExport(
  systemContext: SystemContext,
  token: string,
  consumeStream: (content: Readable, fileName: string) => Promise<void>,
): Promise<void> {
  const { db, clock } = systemContext;
  const link = await inspectionRepository.findLink(db, computeSha256(token), clock.getCurrentTime());
  if (!link) {
    throw new DomainError("NOT_FOUND", "token is unknown or expired");
  }
  const context = await buildManagerContext(systemContext, link);
  const entries = generateInspectionEntries(context, { from: link.from, to: link.to });
  await streamZipFile(entries, (content) => consumeStream(content, buildExportName(link))).catch((error: unknown) => {
    context.logger.warn({ err: error }, "Inspection export was interrupted");
  });
}
