import type { DocumentHomeSection } from "@nidelle/contracts";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import * as homeRepository from "../../repositories/documents/documentHomeRepository";
import type { ServiceContext } from "../serviceContext";

export async function getHomeSection(context: ServiceContext): Promise<DocumentHomeSection> {
  const { db, actor } = context;
  const isManager = actor.role === "manager";
  const [section, outdatedSheets] = await Promise.all([
    homeRepository.getSection(db, context),
    isManager ? sheetRepository.findEarliestOutdatedPeriod(db, actor.facilityId) : null,
  ]);
  return { ...section, outdatedSheets };
}
