import {
  getLocalTime,
  isStaff,
  STAFF_ROLES,
  type AuditActionOf,
  type Certification,
  type CertificationQuery,
  type CreateCertificationInput,
  type DocumentSource,
  type Page,
  type UpdateCertificationInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { buildCertificationReminderText } from "../../locales/certifications/certificationNotifications";
import * as certificationRepository from "../../repositories/certifications/certificationRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { recordAuditEvent } from "../privacy/auditService";
import * as documentService from "../documents/documentService";
import { endNotifications, sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { endCertificationRequest } from "../paperwork/completeness/staffFileService";
import { runInTransaction, type FacilityContext, type ServiceContext } from "../serviceContext";

/** The scheduled job sends no reminder between the facility's midnight and this time. */
const EARLIEST_REMINDER_TIME = "08:00";

function buildCertificationTarget(certificationId: string): DocumentSource {
  return { screen: "CertificationRecord", params: { certificationId } };
}

function getReminderKey(certificationId: string): string {
  return `certification-expiry:${certificationId}`;
}

async function sendMissingReminders(context: FacilityContext): Promise<void> {
  const { db, facility, today } = context;
  for (const certification of await certificationRepository.insertMissingReminders(db, facility.id, today)) {
    await sendNotification(context, {
      recipients: "managers",
      category: "staff",
      buildText: (locale) => buildCertificationReminderText(locale, certification),
      target: buildCertificationTarget(certification.id),
      collapseKey: getReminderKey(certification.id),
    });
  }
}

export async function sendScheduledReminders(context: FacilityContext): Promise<void> {
  if (getLocalTime(context.clock.getCurrentTime(), context.facility.timezone) >= EARLIEST_REMINDER_TIME) {
    await runInTransaction(context, sendMissingReminders);
  }
}

export function listCertifications(context: ServiceContext, query: CertificationQuery): Promise<Page<Certification>> {
  return certificationRepository.listCertifications(context.db, context, query);
}

export async function getCertification(context: ServiceContext, certificationId: string): Promise<Certification> {
  const certification = await certificationRepository.findCertification(context.db, context, certificationId);
  assertFound(certification, "Certification", certificationId);
  return certification;
}

async function lockCertification(context: ServiceContext, certificationId: string): Promise<Certification> {
  const certification = await certificationRepository.lockCertification(context.db, context, certificationId);
  assertFound(certification, "Certification", certificationId);
  return certification;
}

/** A planned renewal must not clear the alert of the certification in effect. */
function assertObtainedOnNotInFuture({ today }: ServiceContext, { obtainedOn }: UpdateCertificationInput): void {
  if (obtainedOn > today) {
    throw new DomainError("CERTIFICATION_DATE_FUTURE", `obtainedOn=${obtainedOn} is after today=${today}`);
  }
}

/** Archives the current certificate, if any, and attaches the upload `mediaId` unless it is null. */
async function replaceCertificate(
  context: ServiceContext,
  { id, staffUserId, name, documentId }: Pick<Certification, "id" | "staffUserId" | "name" | "documentId">,
  mediaId: string | null,
): Promise<void> {
  if (documentId) {
    await documentService.closeDocument(context, documentId, "archived");
    await certificationRepository.setDocument(context.db, id, null);
  }
  if (mediaId) {
    const newDocumentId = await documentService.createDocument(context, {
      ownerType: "staff",
      ownerId: staffUserId,
      kind: "certificate",
      title: name,
      file: { uploadedMediaId: mediaId },
      source: buildCertificationTarget(id),
    });
    await certificationRepository.setDocument(context.db, id, newDocumentId);
  }
}

async function linkRenewal(context: ServiceContext, certificationId: string, renewal: Certification): Promise<void> {
  const { id, staffUserId, expiresOn, renewalId } = await lockCertification(context, certificationId);
  if (staffUserId !== renewal.staffUserId) {
    throw new DomainError("VALIDATION_FAILED", `renewedCertificationId=${id} has another staffUserId`);
  }
  if (renewalId) {
    throw new DomainError("CERTIFICATION_ALREADY_RENEWED", `Certification id=${id} has renewalId=${renewalId}`);
  }
  if (renewal.expiresOn <= expiresOn) {
    throw new DomainError(
      "CERTIFICATION_RENEWAL_NOT_LATER",
      `expiresOn=${renewal.expiresOn} is not after the renewed certification's expiresOn=${expiresOn}`,
      { expiresOn },
    );
  }
  await certificationRepository.setRenewal(context.db, id, renewal.id);
  await endNotifications(context, getReminderKey(id), "withdrawn");
}

async function recordCertificationChange(
  context: ServiceContext,
  action: AuditActionOf<"certification">,
  { id, staffUserId, name, expiresOn }: Certification,
): Promise<void> {
  await recordAuditEvent(context, { action, recordId: id, details: { staffUserId, name, expiresOn } });
  await sendMissingReminders(context);
  await publishResourceChange(context, { resource: "certifications", roles: STAFF_ROLES });
}

export async function createCertification(
  context: ServiceContext,
  input: CreateCertificationInput,
): Promise<Certification> {
  const { db, facility } = context;
  const user = await userRepository.findFacilityUser(db, facility.id, input.staffUserId);
  assertFound(user && isStaff(user) ? user : null, "Staff user", input.staffUserId);
  assertObtainedOnNotInFuture(context, input);

  const id = await certificationRepository.insertCertification(db, facility.id, input);
  await replaceCertificate(context, { ...input, id, documentId: null }, input.certificateMediaId ?? null);
  const certification = await getCertification(context, id);
  if (input.renewedCertificationId) {
    await linkRenewal(context, input.renewedCertificationId, certification);
  }
  await endCertificationRequest(context, certification);
  await recordCertificationChange(context, "certification.created", certification);
  return certification;
}

export async function updateCertification(
  context: ServiceContext,
  certificationId: string,
  input: UpdateCertificationInput,
): Promise<Certification> {
  const { name, certificateMediaId } = input;
  const previous = await lockCertification(context, certificationId);
  assertCurrentVersion(previous, input.version);
  assertObtainedOnNotInFuture(context, input);

  await certificationRepository.updateCertification(context.db, certificationId, input);
  if (certificateMediaId !== undefined) {
    await replaceCertificate(context, { ...previous, name }, certificateMediaId);
  } else if (previous.documentId && name !== previous.name) {
    await documentService.updateDocumentDetails(context, previous.documentId, { title: name });
  }
  const certification = await getCertification(context, certificationId);
  await recordCertificationChange(context, "certification.updated", certification);
  return certification;
}

/** The certificate remains among the archived documents. */
export async function deleteCertification(context: ServiceContext, certificationId: string): Promise<void> {
  const certification = await lockCertification(context, certificationId);
  await replaceCertificate(context, certification, null);
  await certificationRepository.deleteCertification(context.db, certification);
  await endNotifications(context, getReminderKey(certificationId), "withdrawn");
  await recordCertificationChange(context, "certification.deleted", certification);
}
