import type { ChildDayMark, SheetPayments, Visit } from "@nidelle/contracts";
import type { SheetHeader, SheetKey } from "../../repositories/reports/attendanceSheetRepository";

export interface SheetDay {
  date: string;
  mark: ChildDayMark;
  isHalfDay: boolean;
  groupId: string;
  /** Empty when the region's layout prints no times. */
  visits: Visit[];
}

/** The part of a sheet that its signatures attest, and that its fingerprint covers. */
export interface SheetAttendance {
  /** True until the period has ended. */
  isProvisional: boolean;
  /** Blank days are omitted. */
  days: SheetDay[];
}

export interface SheetContent extends SheetKey, SheetAttendance {
  header: SheetHeader;
  payments: SheetPayments | null;
}
