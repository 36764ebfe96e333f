import type { DocumentHomeSection } from "@nidelle/contracts";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import * as homeRepository from "../../repositories/documents/documentHomeRepository";
import { getMonthEndTasks, type MonthEndTasks } from "../reports/monthEndService";
import type { ServiceContext } from "../serviceContext";

const NO_MONTH_END_TASKS: MonthEndTasks = { dueSheetPeriod: null, dueStatementMonth: null };

export async function getHomeSection(context: ServiceContext): Promise<DocumentHomeSection> {
  const { db, actor } = context;
  const isManager = actor.role === "manager";
  const [section, outdatedSheets, monthEndTasks] = await Promise.all([
    homeRepository.getSection(db, context),
    isManager ? sheetRepository.findEarliestOutdatedPeriod(db, actor.facilityId) : null,
    isManager ? getMonthEndTasks(context) : NO_MONTH_END_TASKS,
  ]);
  return { ...section, outdatedSheets, ...monthEndTasks };
}
