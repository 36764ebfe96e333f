import { isDeepStrictEqual } from "node:util";
import { getSeverityRank, type Allergy, type CreateAllergyInput, type UpdateAllergyInput } from "@nidelle/contracts";
import { assertCurrentVersion, assertFound } from "../../domainError";
import { lockChildrenForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as allergyRepository from "../../repositories/meals/allergyRepository";
import { getOnlyItem } from "../../utils/arrays";
import { recordDietaryChange, recordDietaryChanges, type DietaryChangeOptions } from "./safetyProfileService";
import type { ServiceContext } from "../serviceContext";

async function getAllergy(context: ServiceContext, allergyId: string): Promise<Allergy> {
  const allergy = await allergyRepository.findAllergy(context.db, context, allergyId);
  assertFound(allergy, "Allergy", allergyId);
  return allergy;
}

async function setRemovalRequested(
  context: ServiceContext,
  allergy: Allergy,
  isRemovalRequested: boolean,
): Promise<void> {
  if (allergy.isRemovalRequested !== isRemovalRequested) {
    const record = await allergyRepository.updateAllergy(context.db, allergy.id, { isRemovalRequested });
    await recordDietaryChange(context, {
      changeKind: isRemovalRequested ? "removal_requested" : "removal_cancelled",
      record,
    });
  }
}

export async function createAllergies(
  context: ServiceContext,
  inputs: CreateAllergyInput[],
  options: DietaryChangeOptions = {},
): Promise<Allergy[]> {
  const childIds = inputs.map(({ childId }) => childId);
  await lockChildrenForWrite(context, childIds);
  const records = await allergyRepository.insertAllergies(context.db, context.facility.id, inputs);
  await recordDietaryChanges(
    context,
    records.map((record) => ({ changeKind: "created", record, ...options })),
  );
  return records;
}

export async function createAllergy(context: ServiceContext, input: CreateAllergyInput): Promise<Allergy> {
  return getOnlyItem(await createAllergies(context, [input]));
}

/**
 * A guardian who changes `allergen` or lowers `severity` removes a protection. That edit therefore creates a new
 * allergy, which is returned, and requests the removal of the original.
 */
export async function updateAllergy(
  context: ServiceContext,
  allergyId: string,
  { version, ...input }: UpdateAllergyInput,
): Promise<Allergy> {
  const previousRecord = await lockRecordForWrite(context, allergyId, getAllergy);
  assertCurrentVersion(previousRecord, version);
  const editedAllergy = { ...previousRecord, ...input };
  if (isDeepStrictEqual(editedAllergy, previousRecord)) {
    return previousRecord;
  }

  const removesProtection =
    editedAllergy.allergen.toLowerCase() !== previousRecord.allergen.toLowerCase() ||
    getSeverityRank(editedAllergy.severity) < getSeverityRank(previousRecord.severity);
  if (removesProtection && context.actor.role !== "manager") {
    await setRemovalRequested(context, previousRecord, true);
    return createAllergy(context, editedAllergy);
  }

  const record = await allergyRepository.updateAllergy(context.db, allergyId, input);
  await recordDietaryChange(context, { changeKind: "updated", record, previousRecord });
  return record;
}

/** Deletes the allergy for a manager, and only requests its removal for a guardian. */
export async function removeAllergy(context: ServiceContext, allergyId: string): Promise<{ isDeleted: boolean }> {
  const record = await lockRecordForWrite(context, allergyId, getAllergy);
  if (context.actor.role !== "manager") {
    await setRemovalRequested(context, record, true);
    return { isDeleted: false };
  }
  await allergyRepository.deleteAllergy(context.db, allergyId);
  await recordDietaryChange(context, { changeKind: "deleted", record });
  return { isDeleted: true };
}

export async function cancelAllergyRemoval(context: ServiceContext, allergyId: string): Promise<void> {
  await setRemovalRequested(context, await lockRecordForWrite(context, allergyId, getAllergy), false);
}
