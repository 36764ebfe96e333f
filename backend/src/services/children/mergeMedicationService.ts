import { isDeepStrictEqual } from "node:util";
import { isMedicationHeld, MEDICATION_TERM_NAMES, type Medication } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import type { MergeIds } from "../../repositories/children/mergeRepository";
import { listUnfinishedMedications } from "../../repositories/medications/medicationRepository";
import { stopDuplicateMedication } from "../medications/medicationService";
import type { ServiceContext } from "../serviceContext";

interface MedicationPlan {
  retained: Medication[];
  repeated: Medication[];
}

const UNDATED_TERM_NAMES = MEDICATION_TERM_NAMES.filter((name) => name !== "startDate" && name !== "endDate");

/** A held medication is neither replaced nor a replacement, so that a guardian's refusal remains visible. */
function canReplaceMedication(replacement: Medication, medication: Medication): boolean {
  return (
    replacement.childId !== medication.childId &&
    ![replacement, medication].some(isMedicationHeld) &&
    (replacement.signedAt !== null || medication.signedAt === null) &&
    replacement.startDate <= medication.startDate &&
    replacement.endDate >= medication.endDate &&
    UNDATED_TERM_NAMES.every((name) => isDeepStrictEqual(replacement[name], medication[name]))
  );
}

function isScheduledOnBothRecords(first: Medication, second: Medication): boolean {
  return (
    first.childId !== second.childId &&
    [first, second].every(({ doseTimes }) => doseTimes.length > 0) &&
    first.ingredientKeys.some((key) => second.ingredientKeys.includes(key)) &&
    first.startDate <= second.endDate &&
    second.startDate <= first.endDate
  );
}

/**
 * Splits the two records' unfinished medications. Throws when an ingredient would retain a schedule from each record,
 * because only a person can tell which of the differing terms apply.
 */
export async function planMedications({ db, today }: ServiceContext, ids: MergeIds): Promise<MedicationPlan> {
  // The duplicate's come first, so that of two equal medications the retained child's remains.
  const medications = [
    ...(await listUnfinishedMedications(db, ids.duplicateId, today)),
    ...(await listUnfinishedMedications(db, ids.childId, today)),
  ];
  const repeated: Medication[] = [];
  for (const medication of medications) {
    if (medications.some((other) => !repeated.includes(other) && canReplaceMedication(other, medication))) {
      repeated.push(medication);
    }
  }

  const retained = medications.filter((medication) => !repeated.includes(medication));
  const conflict = retained.find((medication) => retained.some((other) => isScheduledOnBothRecords(medication, other)));
  if (conflict) {
    const message = `Medication id=${conflict.id} is also scheduled on the other record; stop one before the merge`;
    throw new DomainError("MERGE_MEDICATION_CONFLICT", message, { name: conflict.name });
  }
  return { retained, repeated };
}

export async function stopRepeatedMedications(context: ServiceContext, ids: MergeIds): Promise<void> {
  for (const medication of (await planMedications(context, ids)).repeated) {
    await stopDuplicateMedication(context, medication);
  }
}
