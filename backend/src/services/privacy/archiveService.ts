import { randomUUID } from "node:crypto";
import type { Readable } from "node:stream";
import {
  ARCHIVE_LIFETIME_DAYS,
  getFullName,
  getLocalDate,
  type ArchiveDownloadLink,
  type ArchiveStatus,
  type ChildArchive,
  type RequestArchiveInput,
} from "@nidelle/contracts";
import { DateTime, type DurationLike } from "luxon";
import { buildGuardianContext, buildOwnerContext } from "../../archives/archiveContexts";
import { buildFileName } from "../../archives/fileNames";
import { assertFound, DomainError } from "../../domainError";
import { assertChildAccess, lockChildForWrite, type ChildWriteOptions } from "../../policies/childPolicy";
import * as accessRepository from "../../repositories/children/accessRepository";
import * as archiveContentRepository from "../../repositories/privacy/archiveContentRepository";
import * as archiveRepository from "../../repositories/privacy/archiveRepository";
import type { ArchiveRow } from "../../repositories/privacy/archiveRepository";
import * as childRepository from "../../repositories/children/childRepository";
import * as guardianshipRepository from "../../repositories/children/guardianshipRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as jobRepository from "../../repositories/operations/jobRepository";
import { computeSha256, generateSecret } from "../../utils/crypto";
import { recordAuditEvent } from "./auditService";
import { enqueueFileDeletion } from "../media/mediaFileService";
import { endNotifications } from "../notifications/notificationService";
import { buildFacilityContext, runInTransaction, type ServiceContext, type SystemContext } from "../serviceContext";

export const BUILD_ARCHIVE_JOB = "buildChildArchive";

const BUILD_TIMEOUT = { hours: 6 };
const TOKEN_LIFETIME = { minutes: 2 };
const EXPORT_OPTIONS: ChildWriteOptions = { allowDeparted: true, allowErased: true };

interface ArchiveDownload {
  fileName: string;
  sizeBytes: number;
  content: Readable;
}

export function getArchiveKey(childId: string): string {
  return `archive:${childId}`;
}

function addDuration(instant: Date | string, duration: DurationLike): string {
  return DateTime.fromJSDate(new Date(instant), { zone: "utc" }).plus(duration).toJSDate().toISOString();
}

export async function isContentReadable(owner: ServiceContext, archive: ArchiveRow): Promise<boolean> {
  const guardian = await buildGuardianContext(owner, archive);
  if (guardian && !(await accessRepository.findChildAccess(owner.db, guardian, archive.childId))) {
    return false;
  }
  return archiveContentRepository.isManifestReadable(owner.db, { owner, guardian }, archive);
}

async function getStatus(context: ServiceContext, archive: ArchiveRow): Promise<ArchiveStatus> {
  const currentInstant = context.clock.getCurrentTime().toISOString();
  if (archive.status === "pending" && addDuration(archive.requestedAt, BUILD_TIMEOUT) < currentInstant) {
    return "failed";
  }
  if (archive.status !== "ready") {
    return archive.status;
  }
  if (archive.expiresAt <= currentInstant) {
    return "expired";
  }
  return (await isContentReadable(context, archive)) ? "ready" : "revoked";
}

async function assertDownloadable(context: ServiceContext, archive: ArchiveRow): Promise<void> {
  await assertChildAccess(context, archive.childId);
  const status = await getStatus(context, archive);
  if (status !== "ready") {
    throw new DomainError("ARCHIVE_UNAVAILABLE", `Archive id=${archive.id} has status=${status}; expected ready`);
  }
}

async function getFileName({ db, facility, today }: ServiceContext, archive: ArchiveRow): Promise<string> {
  const child = await childRepository.getChild(db, archive.childId, today);
  return buildFileName(["Nidelle", getFullName(child), getLocalDate(archive.requestedAt, facility.timezone)], "zip");
}

async function assertGuardianSelectable(context: ServiceContext, childId: string, guardianId: string): Promise<void> {
  if (context.actor.role !== "manager") {
    throw new DomainError("FORBIDDEN", `role=${context.actor.role} cannot set guardianId`);
  }
  const guardianships = await guardianshipRepository.listGuardianships(context.db, childId);
  if (!guardianships.some(({ userId, status }) => userId === guardianId && status !== "deactivated")) {
    throw new DomainError("GUARDIAN_NOT_LINKED", `guardianId=${guardianId} is not a guardian of child id=${childId}`);
  }
}

export async function getArchive(context: ServiceContext, childId: string): Promise<ChildArchive> {
  await assertChildAccess(context, childId);
  const archive = await archiveRepository.findOwnArchive(context.db, context.actor.id, childId);
  if (!archive) {
    return { status: "none", guardianId: null };
  }
  const { guardianId, requestedAt, expiresAt, sizeBytes } = archive;
  const status = await getStatus(context, archive);
  return status === "ready" ? { status, guardianId, requestedAt, expiresAt, sizeBytes } : { status, guardianId };
}

/** Replaces the actor's previous archive of the child, unless that one is still pending for the same guardian. */
export async function requestArchive(
  context: ServiceContext,
  childId: string,
  input: RequestArchiveInput,
): Promise<ChildArchive> {
  const { db, actor, facility } = context;
  const guardianId = input.guardianId ?? null;
  await lockChildForWrite(context, childId, EXPORT_OPTIONS);
  if (guardianId) {
    await assertGuardianSelectable(context, childId, guardianId);
  }
  const previousArchive = await getArchive(context, childId);
  if (previousArchive.status === "pending" && previousArchive.guardianId === guardianId) {
    return previousArchive;
  }

  await enqueueFileDeletion(context, await archiveRepository.deleteOwnArchive(db, actor.id, childId));
  const archiveId = randomUUID();
  const requestedAt = context.clock.getCurrentTime().toISOString();
  await archiveRepository.insertArchive(db, {
    id: archiveId,
    facilityId: facility.id,
    childId,
    userId: actor.id,
    guardianId,
    storageKey: `${facility.id}/archives/${archiveId}`,
    requestedAt,
    expiresAt: addDuration(requestedAt, { days: ARCHIVE_LIFETIME_DAYS }),
  });
  // A facility's archives are built one at a time, so that they cannot occupy every worker.
  await jobRepository.enqueueJob(
    db,
    BUILD_ARCHIVE_JOB,
    { archiveId },
    { facilityId: facility.id, queueName: `archives:${facility.id}` },
  );
  await recordAuditEvent(context, {
    action: "archive.requested",
    childId,
    recordId: archiveId,
    details: { guardianId },
  });
  return { status: "pending", guardianId };
}

export async function deleteArchive(context: ServiceContext, childId: string): Promise<void> {
  await lockChildForWrite(context, childId, EXPORT_OPTIONS);
  const deletedRows = await archiveRepository.deleteOwnArchive(context.db, context.actor.id, childId);
  if (deletedRows.length > 0) {
    await enqueueFileDeletion(context, deletedRows);
    await recordAuditEvent(context, { action: "archive.deleted", childId, recordId: childId });
  }
}

/** Opens its own transaction: under an idempotency key, the stored response would hold the token. */
export function createDownloadLink(readContext: ServiceContext, childId: string): Promise<ArchiveDownloadLink> {
  return runInTransaction(readContext, async (context) => {
    await lockChildForWrite(context, childId, EXPORT_OPTIONS);
    const archive = await archiveRepository.findOwnArchive(context.db, context.actor.id, childId);
    assertFound(archive, "Archive of child", childId);
    await assertDownloadable(context, archive);
    await recordAuditEvent(context, {
      action: "archive.downloaded",
      childId,
      recordId: archive.id,
      details: { guardianId: archive.guardianId },
    });

    const token = generateSecret();
    const expiresAt = addDuration(context.clock.getCurrentTime(), TOKEN_LIFETIME);
    await archiveRepository.replaceToken(context.db, archive.id, computeSha256(token), expiresAt);
    return { path: `/archive-download?token=${token}`, fileName: await getFileName(context, archive) };
  });
}

export async function openDownload(systemContext: SystemContext, token: string): Promise<ArchiveDownload> {
  const { db, clock, fileStorage } = systemContext;
  const archive = await archiveRepository.findArchiveByToken(db, computeSha256(token), clock.getCurrentTime());
  if (!archive) {
    throw new DomainError("NOT_FOUND", "token is unknown or expired");
  }
  const context = await buildOwnerContext(systemContext, archive);
  await assertDownloadable(context, archive);
  return {
    fileName: await getFileName(context, archive),
    sizeBytes: archive.sizeBytes,
    content: await fileStorage.readFile(archive.storageKey),
  };
}

export function deleteExpiredArchives(systemContext: SystemContext): Promise<void> {
  return runInTransaction(systemContext, async (context) => {
    const deletedRows = await archiveRepository.deleteExpiredArchives(context.db, context.clock.getCurrentTime());
    await enqueueFileDeletion(context, deletedRows);
    for (const { facilityId, childId, userId } of deletedRows) {
      const facility = await facilityRepository.getFacility(context.db, facilityId);
      await endNotifications(buildFacilityContext(context, facility), getArchiveKey(childId), "withdrawn", [userId]);
    }
  });
}
