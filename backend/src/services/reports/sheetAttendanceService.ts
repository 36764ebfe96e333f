import { isDeepStrictEqual } from "node:util";
import { hasPeriodEnded, type DatePeriod } from "@nidelle/contracts";
import type { SheetAttendance } from "../../pdf/reports/attendanceSheetContent";
import type { SheetHeader, SheetKey, StoredSheet } from "../../repositories/reports/attendanceSheetRepository";
import { computeSha256 } from "../../utils/crypto";
import { listChildDays, type ChildDay } from "../attendance/childDayService";
import type { FacilityContext } from "../serviceContext";
import { hasCurrentPayments } from "./sheetPaymentService";

export function buildSheetAttendance(
  context: FacilityContext,
  period: DatePeriod,
  childDays: ChildDay[],
): SheetAttendance {
  const printsVisitTimes = context.facility.region === "eu";
  return {
    isProvisional: !hasPeriodEnded(period, context.today),
    days: childDays.flatMap(({ date, mark, scheduledLength, groupId, visits }) =>
      mark
        ? { date, mark, groupId, isHalfDay: scheduledLength === "half", visits: printsVisitTimes ? visits : [] }
        : [],
    ),
  };
}

export async function loadSheetAttendance(context: FacilityContext, key: SheetKey): Promise<SheetAttendance> {
  return buildSheetAttendance(context, key, await listChildDays(context, key));
}

/** Compares the fields that `storedHeader` has. */
export function isSameHeader(storedHeader: SheetHeader, currentHeader: SheetHeader): boolean {
  return isDeepStrictEqual({ ...currentHeader, ...storedHeader }, currentHeader);
}

/** Fingerprints are stored: a change to this serialization makes every existing sheet outdated. */
export function computeFingerprint({ isProvisional, days }: SheetAttendance): string {
  const serializedDays = days.map(({ date, mark, isHalfDay, groupId, visits }) => [
    date,
    mark,
    isHalfDay,
    groupId,
    visits.map(({ arrivalAt, departureAt }) => [Date.parse(arrivalAt), departureAt && Date.parse(departureAt)]),
  ]);
  return computeSha256(JSON.stringify([isProvisional, serializedDays]));
}

export async function isSheetCurrent(context: FacilityContext, sheet: StoredSheet): Promise<boolean> {
  const fingerprint = computeFingerprint(await loadSheetAttendance(context, sheet));
  return fingerprint === sheet.fingerprint && hasCurrentPayments(context, sheet);
}
