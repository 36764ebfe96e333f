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
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import type { SheetContent } from "../../pdf/reports/attendanceSheetContent";
import { buildAttendanceSheetPdfContent } from "../../pdf/reports/attendanceSheetPdf";
import { lockChildForWrite } from "../../policies/childPolicy";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import type { SheetKey, StoredSheet } from "../../repositories/reports/attendanceSheetRepository";
import { needsNonPayerSignature } from "../../repositories/reports/sheetSignerRepository";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import { getSignatureRequestKey, lockDocument } from "../documents/documentChangeService";
import type { GeneratedDocument } from "../documents/documentFileService";
import { getDocument } from "../documents/documentReadService";
import {
  addDocumentVersion,
  closeDocument,
  createDocument,
  restoreDocument,
  updateDocumentDetails,
} from "../documents/documentService";
import { endNotifications } from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";
import { computeFingerprint, isSameHeader, loadSheetAttendance } from "./sheetAttendanceService";
import { requestSignatures } from "../documents/signatureRequestService";
import { signDocument } from "../documents/signatureService";
import { deriveSheetPayments } from "./sheetPaymentService";
import { enqueueSheetVerification } from "./sheetVerificationService";

type NewSheet = SheetContent & Pick<StoredSheet, "hasDerivedPayments">;
type PaymentContent = Pick<StoredSheet, "payments" | "hasDerivedPayments">;

const NO_PAYMENTS: PaymentContent = { payments: null, hasDerivedPayments: false };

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

function storeSheet({ db, facility }: ServiceContext, documentId: string, content: NewSheet): Promise<void> {
  const fingerprint = computeFingerprint(content);
  return sheetRepository.upsertSheet(db, { ...content, documentId, facilityId: facility.id, fingerprint });
}

async function createSheet(context: ServiceContext, content: NewSheet): Promise<Document> {
  const documentId = await createDocument(context, {
    ...buildSheetDocument(context, content),
    ownerType: "child",
    ownerId: content.childId,
    kind: "attendance_sheet",
  });
  await storeSheet(context, documentId, content);
  return getDocument(context, documentId);
}

function omitBalances(payments: SheetPayments | null): SheetPayments | null {
  return payments && { ...payments, weeks: payments.weeks.map((week) => ({ ...week, balance: null })) };
}

/** A change to the header or to a derived balance alone does not invalidate a guardian's signature. */
function needsNewVersion(sheet: StoredSheet, document: Document, content: NewSheet): boolean {
  const isSigned = isSignedByRole(document, "guardian");
  const hasSamePayments =
    isSigned && content.hasDerivedPayments
      ? isDeepStrictEqual(omitBalances(sheet.payments), omitBalances(content.payments))
      : isDeepStrictEqual(sheet.payments, content.payments);
  return (
    document.state === "outdated" ||
    sheet.fingerprint !== computeFingerprint(content) ||
    !hasSamePayments ||
    sheet.hasDerivedPayments !== content.hasDerivedPayments ||
    (!isSameHeader(sheet.header, content.header) && !isSigned)
  );
}

async function updateSheet(context: ServiceContext, sheet: StoredSheet, content: NewSheet): Promise<Document> {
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
  if (document.state === "outdated") {
    await enqueueSheetVerification(context, documentId);
  }
  return getDocument(context, documentId);
}

/**
 * Returns one item for each payer, typed lines first. When every payer is restricted or has lost access, the
 * last item has no payments, and the other guardians can sign it.
 */
async function listPaymentContents(
  context: ServiceContext,
  key: SheetKey,
  typedPayments: SheetPayments | null,
): Promise<PaymentContent[]> {
  const derivedContents = (await deriveSheetPayments(context, key))
    .filter(({ guardianId }) => guardianId !== typedPayments?.guardianId)
    .map((payments) => ({ payments, hasDerivedPayments: true }));
  const contents = typedPayments
    ? [{ payments: typedPayments, hasDerivedPayments: false }, ...derivedContents]
    : derivedContents;
  const payerIds = contents.map(({ payments }) => payments.guardianId);
  return contents.length === 0 || (await needsNonPayerSignature(context.db, key, payerIds))
    ? [...contents, NO_PAYMENTS]
    : contents;
}

function hasSamePayer(first: PaymentContent, second: PaymentContent): boolean {
  return first.payments?.guardianId === second.payments?.guardianId;
}

async function archiveSheet(context: ServiceContext, { documentId }: StoredSheet): Promise<void> {
  if ((await lockDocument(context, documentId)).state !== "archived") {
    await closeDocument(context, documentId, "archived");
    await enqueueSheetVerification(context, documentId);
  }
}

/**
 * A child has one document for each period. A sheet with payments goes only to their payer, so each payer has their
 * own. Changed content becomes a new draft version, and sent versions remain.
 */
export async function generateSheets(context: ServiceContext, input: GenerateSheetInput): Promise<Document[]> {
  const { db } = context;
  const key = { childId: input.childId, from: input.from, to: input.to };
  await lockChildForWrite(context, key.childId, { allowErased: true });

  const sheets = await sheetRepository.listSheets(db, key);
  const typedSheet = sheets.find(({ payments, hasDerivedPayments }) => payments && !hasDerivedPayments);
  const editedSheet = typedSheet ?? sheets[0];
  if (editedSheet && input.version !== undefined) {
    const { version } = await lockDocument(context, editedSheet.documentId);
    const record: VersionedSheetPayments = { payments: editedSheet.payments, version };
    assertCurrentVersion(record, input.version);
  }

  const { payments: typedPayments = typedSheet?.payments ?? null } = input;
  const paymentContents = await listPaymentContents(context, key, typedPayments);
  const attendance = await loadSheetAttendance(context, key);
  const unusedSheets = sheets.filter((sheet) => !paymentContents.some((content) => hasSamePayer(sheet, content)));
  const documents: Document[] = [];
  for (const { payments, hasDerivedPayments } of paymentContents) {
    const header = await sheetRepository.getHeader(db, key, payments?.guardianId ?? null);
    const content = { ...key, ...attendance, header, payments, hasDerivedPayments };
    if (input.payments && !hasDerivedPayments) {
      assertValidPayments(context, content, input.payments);
    }
    const sheet = sheets.find((candidate) => hasSamePayer(candidate, content)) ?? unusedSheets.shift();
    documents.push(await (sheet ? updateSheet(context, sheet, content) : createSheet(context, content)));
  }
  for (const sheet of unusedSheets) {
    await archiveSheet(context, sheet);
  }
  return documents;
}

/** Generates every sheet of the child, and returns the first payer's. */
export async function generateSheet(context: ServiceContext, input: GenerateSheetInput): Promise<Document> {
  const [document = null] = await generateSheets(context, input);
  assertFound(document, "Attendance sheet", input.childId);
  return document;
}

/** Updates a home provider's draft sheets that cover one of `paymentDates`. Those that were sent become outdated. */
export async function refreshSheetPayments(
  context: ServiceContext,
  childId: string,
  paymentDates: string[],
): Promise<void> {
  if (!usesHomeProviderSheet(context.facility)) {
    return;
  }
  const periods = await sheetRepository.listSheetPeriods(context.db, childId, paymentDates);
  for (const { from, to, documentIds, hasSentSheet } of periods) {
    if (hasSentSheet) {
      await enqueueSheetVerification(context, ...documentIds);
    } else {
      await generateSheets(context, { childId, from, to });
    }
  }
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
