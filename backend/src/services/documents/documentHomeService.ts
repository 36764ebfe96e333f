import type { DocumentHomeSection } from "@nidelle/contracts";
import * as sheetRepository from "../../repositories/reports/attendanceSheetRepository";
import * as documentRepository from "../../repositories/documents/documentRepository";
import type { ServiceContext } from "../serviceContext";

export async function getHomeSection(context: ServiceContext): Promise<DocumentHomeSection> {
  const { db, actor, today } = context;
  const isManager = actor.role === "manager";
  return {
    pendingSignatures: await documentRepository.listPendingSignatures(db, context),
    unsignedCount: isManager ? await documentRepository.countUnsignedDocuments(db, actor.facilityId, today) : 0,
    outdatedSheets: isManager ? await sheetRepository.findEarliestOutdatedPeriod(db, actor.facilityId) : null,
  };
}
