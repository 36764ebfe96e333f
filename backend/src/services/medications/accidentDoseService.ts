import { getLocalDate, listNamedIngredientKeys, type AccidentReport } from "@nidelle/contracts";
import * as accidentDoseRepository from "../../repositories/medications/accidentDoseRepository";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

/** Makes the medications that `report.firstAid` names count for the dose limits. The child must be locked. */
export async function updateAccidentDoses(context: ServiceContext, report: AccidentReport): Promise<void> {
  const { db, facility } = context;
  const { id, childId, at, firstAid, retractionReason } = report;
  const medications = await accidentDoseRepository.listChildIngredients(db, childId);
  const ingredientKeys = retractionReason === null ? listNamedIngredientKeys(firstAid, medications) : [];
  if (await accidentDoseRepository.updateIngredients(db, id, ingredientKeys, getLocalDate(at, facility.timezone))) {
    await publishResourceChange(context, { resource: "medications", childId });
  }
}
