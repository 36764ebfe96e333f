import { isStaff, type MedicationHomeSection } from "@nidelle/contracts";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import type { ServiceContext } from "../serviceContext";

export async function getHomeSection(context: ServiceContext): Promise<MedicationHomeSection> {
  if (!isStaff(context.actor)) {
    return { scheduledMedications: [] };
  }
  return { scheduledMedications: await medicationRepository.listScheduledMedications(context.db, context) };
}
