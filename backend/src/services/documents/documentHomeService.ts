import type { DocumentHomeSection } from "@nidelle/contracts";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import * as homeRepository from "../../repositories/documents/documentHomeRepository";
import type { ServiceContext } from "../serviceContext";

export async function getHomeSection(context: ServiceContext): Promise<DocumentHomeSection> {
  const { db, actor } = context;
  const isManager = actor.role === "manager";
  return {
    ...(await homeRepository.getSection(db, context)),
    outdatedSheets: isManager ? await sheetRepository.findEarliestOutdatedPeriod(db, actor.facilityId) : null,
  };
}
