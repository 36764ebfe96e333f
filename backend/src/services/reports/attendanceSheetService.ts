import { isDeepStrictEqual } from "node:util";
import {
  isSignedByRole,
  listWeekStarts,
  usesHomeProviderSheet,
  type Document,
  type GenerateSheetInput,
  type SheetPayments,
  type SignatureInput,
  type VersionedSheetPayments,
} from "@nidelle/contracts";
import { assertCurrentVersion, DomainError } from "../../domainError";
import type { SheetContent } from "../../pdf/reports/attendanceSheetContent";
import { buildAttendanceSheetPdfContent } from "../../pdf/reports/attendanceSheetPdf";
import { lockChildForWrite } from "../../policies/childPolicy";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import type { StoredSheet } from "../../repositories/reports/attendanceSheetRepository";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import * as settingsRepository from "../../repositories/reports/sheetSettingsRepository";
import { getSignatureRequestKey, lockDocument } from "../documents/documentChangeService";
import type { GeneratedDocument } from "../documents/documentFileService";
import { getDocument } from "../documents/documentReadService";
import {
  addDocumentVersion,
  createDocument,
  restoreDocument,
  updateDocumentDetails,
} from "../documents/documentService";
import { endNotifications } from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";
import { computeFingerprint, loadSheetAttendance } from "./sheetAttendanceService";
import { requestSignatures } from "../documents/signatureRequestService";
import { signDocument } from "../documents/signatureService";

function assertValidPayments({ facility }: ServiceContext, content: SheetContent, payments: SheetPayments): void {
  if (!usesHomeProviderSheet(facility)) {
    throw new DomainError("VALIDATION_FAILED", "payments requires a facility with type=home and region=na");
  }
  const unusedWeekStarts = new Set(listWeekStarts(content));
  for (const { weekStart } of payments.weeks) {
    if (!unusedWeekStarts.has(weekStart)) {
      throw new DomainError("VALIDATION_FAILED", `weekStart=${weekStart} is repeated, or starts no week of the period`);
    }
    unusedWeekStarts.delete(weekStart);
  }
  if (content.header.guardianNames.length === 0) {
    throw new DomainError("SIGNER_NOT_ELIGIBLE", `guardianId=${payments.guardianId} is not a guardian of the child`);
  }
}

function buildSheetDocument(context: ServiceContext, content: SheetContent): GeneratedDocument {
  const pdfContent = buildAttendanceSheetPdfContent(context, content);
  return { title: `${pdfContent.title} – ${pdfContent.subtitle}`, file: { content: pdfContent } };
}

function storeSheet({ db, facility }: ServiceContext, documentId: string, content: SheetContent): Promise<void> {
  const fingerprint = computeFingerprint(content);
  return sheetRepository.upsertSheet(db, { ...content, documentId, facilityId: facility.id, fingerprint });
}

async function createSheet(context: ServiceContext, content: SheetContent): Promise<Document> {
  const documentId = await createDocument(context, {
    ...buildSheetDocument(context, content),
    ownerType: "child",
    ownerId: content.childId,
    kind: "attendance_sheet",
  });
  await storeSheet(context, documentId, content);
  return getDocument(context, documentId);
}

/** A change to the header alone, such as a renamed group, does not invalidate a guardian's signature. */
function needsNewVersion(sheet: StoredSheet, document: Document, content: SheetContent): boolean {
  return (
    document.state === "outdated" ||
    sheet.fingerprint !== computeFingerprint(content) ||
    !isDeepStrictEqual(sheet.payments, content.payments) ||
    (!isDeepStrictEqual(sheet.header, content.header) && !isSignedByRole(document, "guardian"))
  );
}

async function updateSheet(context: ServiceContext, sheet: StoredSheet, content: SheetContent): Promise<Document> {
  const { documentId } = sheet;
  if ((await lockDocument(context, documentId)).state === "archived") {
    await restoreDocument(context, documentId);
  }
  const document = await getDocument(context, documentId);
  if (!needsNewVersion(sheet, document, content)) {
    return document;
  }

  await storeSheet(context, documentId, content);
  await addDocumentVersion(context, documentId, { ...buildSheetDocument(context, content), signers: [] });
  await updateDocumentDetails(context, documentId, { isShared: false });
  await endNotifications(context, getSignatureRequestKey(documentId), "withdrawn");
  return getDocument(context, documentId);
}

/** A child has one document for each period. Changed content becomes a new draft version, and sent versions remain. */
export async function generateSheet(context: ServiceContext, input: GenerateSheetInput): Promise<Document> {
  const { db, facility } = context;
  const key = { childId: input.childId, from: input.from, to: input.to };
  await lockChildForWrite(context, key.childId, { allowErased: true });

  const sheet = await sheetRepository.findSheet(db, key);
  if (sheet && input.version !== undefined) {
    const { version } = await lockDocument(context, sheet.documentId);
    const record: VersionedSheetPayments = { payments: sheet.payments, version };
    assertCurrentVersion(record, input.version);
  }
  const { payments = sheet?.payments ?? null } = input;
  const header = {
    ...(await sheetRepository.getChildHeader(db, key, payments?.guardianId ?? null)),
    coordinatingOffice: (await settingsRepository.getSettings(db, facility.id)).coordinatingOffice,
  };
  const content = { ...key, ...(await loadSheetAttendance(context, key)), header, payments };
  if (input.payments) {
    assertValidPayments(context, content, input.payments);
  }
  return sheet ? updateSheet(context, sheet, content) : createSheet(context, content);
}

/** Adds the provider's signature and the guardians' requests where they are missing, unless no guardian is eligible. */
export async function signAndSendSheet(
  context: ServiceContext,
  document: Document,
  signature: SignatureInput,
): Promise<void> {
  const { db, actor, today } = context;
  const guardianIds = (await signerRepository.listSignerCandidates(db, document.id, today))
    .filter(({ role }) => role === "guardian")
    .map(({ userId }) => userId);
  const needsGuardian = !isSignedByRole(document, "guardian");
  const needsProvider = !isSignedByRole(document, "manager");
  const isComplete = !needsGuardian && !needsProvider;
  if (isComplete || (needsGuardian && guardianIds.length === 0)) {
    return;
  }

  // Payments are private to the household that made them.
  const sheet = await sheetRepository.findSheetByDocument(db, document.id);
  await updateDocumentDetails(context, document.id, { isShared: !sheet?.payments });
  await requestSignatures(context, document.id, {
    signers: [...(needsGuardian ? guardianIds : []), ...(needsProvider ? [actor.id] : [])],
  });
  if (needsProvider) {
    await signDocument(context, document.id, { ...signature, version: document.version });
  }
}
