import { hasPeriodEnded, type DatePeriod, type Document } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import { getSignatureRequestKey } from "../documents/documentChangeService";
import { endNotifications } from "../notifications/notificationService";
import type { FacilityContext, ServiceContext } from "../serviceContext";
import { isSheetCurrent } from "./sheetAttendanceService";

export function assertPeriodEnded({ today }: FacilityContext, period: DatePeriod): void {
  if (!hasPeriodEnded(period, today)) {
    throw new DomainError("SHEET_PERIOD_NOT_ENDED", `to=${period.to} must be before today=${today}`);
  }
}

/** Compares the fingerprint itself, because the verification job of a recent change can still be pending. */
export async function assertSheetSignable(context: FacilityContext, documentId: string): Promise<void> {
  const sheet = await sheetRepository.findSheetByDocument(context.db, documentId);
  if (!sheet) {
    return;
  }
  assertPeriodEnded(context, sheet);
  if (!(await isSheetCurrent(context, sheet))) {
    throw new DomainError("SHEET_OUTDATED", `Document id=${documentId} no longer matches the attendance data`);
  }
}

/** Runs before the actor signs. A sheet needs one guardian, so the other guardians' requests are deleted. */
export async function prepareSheetSignature(context: ServiceContext, document: Document): Promise<void> {
  const { db, actor } = context;
  await assertSheetSignable(context, document.id);
  if (actor.role === "guardian") {
    const staffIds = document.signers.filter(({ role }) => role !== "guardian").map(({ userId }) => userId);
    const removedUserIds = await signerRepository.deleteOtherSigners(db, document, [actor.id, ...staffIds]);
    await endNotifications(context, getSignatureRequestKey(document.id), "withdrawn", removedUserIds);
  }
}
