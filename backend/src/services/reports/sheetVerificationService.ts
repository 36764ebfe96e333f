import type { DatePeriod } from "@nidelle/contracts";
import { z } from "zod";
import { buildOutdatedSheetText } from "../../locales/reports/attendanceSheetTexts";
import * as childRepository from "../../repositories/children/childRepository";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import type { StoredSheet } from "../../repositories/reports/attendanceSheetRepository";
import { listPendingSheetIds } from "../../repositories/reports/sheetSignerRepository";
import * as documentRepository from "../../repositories/documents/documentRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import { enqueueJobs } from "../../repositories/operations/jobRepository";
import { getSignatureRequestKey, lockDocument } from "../documents/documentChangeService";
import { endNotifications, sendNotification } from "../notifications/notificationService";
import { publishResourceChange } from "../operations/realtimeService";
import { buildFacilityContext, runInTransaction, type FacilityContext, type SystemContext } from "../serviceContext";
import { isSheetCurrent } from "./sheetAttendanceService";

/** The `verify_sheets` database triggers enqueue the job by this name. */
export const VERIFY_SHEET_JOB = "verifyAttendanceSheet";

const payloadSchema = z.object({ documentId: z.uuid() });

function getOutdatedPeriodKey({ from, to }: DatePeriod): string {
  return `outdated-sheets:${from}:${to}`;
}

async function notifyOutdatedSheet(context: FacilityContext, { documentId, from, to }: StoredSheet): Promise<void> {
  await endNotifications(context, getSignatureRequestKey(documentId), "withdrawn");
  await sendNotification(context, {
    recipients: "managers",
    category: "documents",
    buildText: (locale) => buildOutdatedSheetText(locale, { from, to }),
    target: { screen: "AttendanceSheetList", params: { from, to } },
    collapseKey: getOutdatedPeriodKey({ from, to }),
    // A closure affects every sheet of the period.
    deduplicationKey: `${getOutdatedPeriodKey({ from, to })}:${context.today}`,
  });
}

async function updateOutdatedState(context: FacilityContext, { childId, documentId }: StoredSheet): Promise<void> {
  const { db, clock, facility } = context;
  await childRepository.lockChildren(db, facility.id, [childId]);
  const document = await lockDocument(context, documentId);
  const sheet = await sheetRepository.findSheetByDocument(db, documentId);
  if (!sheet) {
    return;
  }
  const isOutdated = !(await isSheetCurrent(context, sheet));
  // The state of an archived document does not show whether it is also outdated.
  if (document.state !== "archived" && isOutdated === (document.state === "outdated")) {
    return;
  }

  await documentRepository.updateDocument(db, documentId, { outdatedAt: isOutdated ? clock.getCurrentTime() : null });
  await publishResourceChange(context, { resource: "documents", childId: sheet.childId });
  if (isOutdated && document.status !== "draft" && document.state !== "archived") {
    await notifyOutdatedSheet(context, sheet);
  }
}

/** Marks a sheet as outdated when it differs from the data, and as current when the change is reverted. */
export async function verifySheet(context: SystemContext, payload: unknown): Promise<void> {
  const { documentId } = payloadSchema.parse(payload);
  const sheet = await sheetRepository.findSheetByDocument(context.db, documentId);
  if (!sheet) {
    return;
  }
  const facility = await facilityRepository.getFacility(context.db, sheet.facilityId);
  const facilityContext = buildFacilityContext(context, facility);
  await runInTransaction(facilityContext, (transactionContext) => updateOutdatedState(transactionContext, sheet));
  // Checked after the commit: concurrent transactions would each see the other's sheet as still outdated.
  if (!(await sheetRepository.hasOutdatedSheet(context.db, facility.id, sheet))) {
    await endNotifications(facilityContext, getOutdatedPeriodKey(sheet), "withdrawn");
  }
}

/** Also call it when an outdated sheet is regenerated or archived, so that the notification of its period can end. */
export async function enqueueSheetVerification(
  { db, facility }: FacilityContext,
  ...documentIds: string[]
): Promise<void> {
  const payloads = documentIds.map((documentId) => ({ documentId }));
  await enqueueJobs(db, VERIFY_SHEET_JOB, payloads, { facilityId: facility.id });
}

/** Call it when `payerId` can no longer sign the child's sheets, so that another guardian gets one. */
export async function verifyPayerSheets(context: FacilityContext, childId: string, payerId: string): Promise<void> {
  await enqueueSheetVerification(context, ...(await listPendingSheetIds(context.db, childId, payerId)));
}

/** A provisional sheet also becomes outdated with no write, when a day or its period ends. */
export async function verifyProvisionalSheets({ db }: SystemContext): Promise<void> {
  await enqueueJobs(db, VERIFY_SHEET_JOB, await sheetRepository.listCurrentProvisionalSheets(db), { facilityId: null });
}
