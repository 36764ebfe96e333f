import { isMedicationHeld, isStaff, isWeightConfirmationDue, type MedicationHomeSection } from "@nidelle/contracts";
import * as reportRepository from "../../repositories/medications/illnessReportRepository";
import * as medicationRepository from "../../repositories/medications/medicationRepository";
import type { ServiceContext } from "../serviceContext";

export async function getHomeSection(context: ServiceContext): Promise<MedicationHomeSection> {
  const { db, actor, today } = context;
  const [medications, illnessReports] = await Promise.all([
    medicationRepository.listHomeMedications(db, context),
    reportRepository.listLatestReportsOfToday(db, context),
  ]);
  return {
    scheduledMedications: medications.filter(
      ({ doseTimes, arrivalAt }) => isStaff(actor) && doseTimes.length > 0 && arrivalAt !== null,
    ),
    flaggedMedications: medications.filter(
      (medication) =>
        medication.needsRenewal || isWeightConfirmationDue(medication, today) || isMedicationHeld(medication),
    ),
    illnessReports,
  };
}
