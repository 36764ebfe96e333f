import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import type { FacilityContext } from "../serviceContext";

/** True when an attendance sheet of the child covers `date` and has at least one signature. */
export function isDateInSignedPeriod({ db }: FacilityContext, childId: string, date: string): Promise<boolean> {
  return sheetRepository.hasSignedSheet(db, childId, date);
}
