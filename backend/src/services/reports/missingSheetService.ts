import { getCalendarMonth, getMonth, isDateInPeriod, listDates, type DatePeriod } from "@nidelle/contracts";
import type { SheetContent } from "../../pdf/reports/attendanceSheetContent";
import { listCurrentSheets } from "../../repositories/paperwork/inspectionRepository";
import { listChildSheets } from "../../repositories/reports/attendanceSheetRepository";
import { groupItems } from "../../utils/arrays";
import { listChildDays } from "../attendance/childDayService";
import type { FacilityContext } from "../serviceContext";
import { buildSheetAttendance } from "./sheetAttendanceService";

async function buildMonthSheets(context: FacilityContext, month: DatePeriod): Promise<SheetContent[]> {
  const children = await listChildSheets(context.db, context.facility, month, context.today);
  const daysByChildId = groupItems(await listChildDays(context, month), ({ childId }) => childId);
  return children.map(({ id: childId, currentHeader }) => ({
    childId,
    ...month,
    ...buildSheetAttendance(context, month, daysByChildId.get(childId) ?? []),
    header: currentHeader,
    payments: null,
  }));
}

/** Yields a monthly sheet for each child who has a marked day in `period` that no current sheet covers. It stores none. */
export async function* generateMissingSheets(
  context: FacilityContext,
  period: DatePeriod,
): AsyncGenerator<SheetContent> {
  const currentSheets = await listCurrentSheets(context.db, context.facility.id, period);
  const currentSheetsByChildId = groupItems(currentSheets, ({ childId }) => childId);

  function hasUncoveredDay({ childId, days }: SheetContent): boolean {
    const childSheets = currentSheetsByChildId.get(childId) ?? [];
    return days.some(
      ({ date }) => isDateInPeriod(date, period) && !childSheets.some((sheet) => isDateInPeriod(date, sheet)),
    );
  }

  for (const month of new Set(listDates(period.from, period.to).map(getMonth))) {
    yield* (await buildMonthSheets(context, getCalendarMonth(month))).filter(hasUncoveredDay);
  }
}
