import { isDeepStrictEqual } from "node:util";
import {
  isLessSevere,
  isReplacement,
  isSameAllergen,
  mergeAllergies,
  mergeDuplicateAllergies,
  noteSchema,
  type Allergy,
  type CreateAllergyInput,
  type UpdateAllergyInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { lockChildrenForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as allergyRepository from "../../repositories/meals/allergyRepository";
import { getOnlyItem, groupItems } from "../../utils/arrays";
import { isSameUuid } from "../../utils/uuids";
import { recordAuditEvent } from "../privacy/auditService";
import { recordDietaryChange, recordDietaryChanges, type DietaryChangeOptions } from "./safetyProfileService";
import type { ServiceContext } from "../serviceContext";

/** Returns the allergy as the safety profile has it: merged with the child's other records of that allergen. */
async function getAllergy(context: ServiceContext, allergyId: string): Promise<Allergy> {
  const allergy = await allergyRepository.findAllergy(context.db, context, allergyId);
  assertFound(allergy, "Allergy", allergyId);
  const allergies = mergeDuplicateAllergies(await allergyRepository.listAllergies(context.db, [allergy.childId]));
  return allergies.find(({ id }) => id === allergy.id) ?? findDuplicate(allergies, allergy) ?? allergy;
}

/** Prefers a replacement to the record that it replaces. */
function findDuplicate<Item extends CreateAllergyInput>(
  allergies: Item[],
  input: CreateAllergyInput,
): Item | undefined {
  return allergies.findLast((allergy) => isSameUuid(allergy.childId, input.childId) && isSameAllergen(allergy, input));
}

/** Makes the children's stored records equal to those of their safety profiles, and returns them. */
async function storeMergedAllergies(context: ServiceContext, childIds: string[]): Promise<Allergy[]> {
  const { db } = context;
  const storedAllergies = await allergyRepository.listAllergies(db, childIds);
  const allergies = [...groupItems(storedAllergies, ({ childId }) => childId).values()].flatMap(
    mergeDuplicateAllergies,
  );
  for (const previousRecord of storedAllergies.filter((allergy) => !allergies.includes(allergy))) {
    const { id, childId } = previousRecord;
    const mergedAllergy = allergies.find((allergy) => allergy.id === id);
    await (mergedAllergy
      ? allergyRepository.updateAllergy(db, id, mergedAllergy)
      : allergyRepository.deleteAllergy(db, id));
    await recordAuditEvent(context, { action: "allergy.merged", childId, recordId: id, details: { previousRecord } });
  }
  return allergies;
}

async function lockAllergy(context: ServiceContext, allergyId: string): Promise<Allergy> {
  const allergy = await lockRecordForWrite(context, allergyId, getAllergy);
  await storeMergedAllergies(context, [allergy.childId]);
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

/** Declaring an allergy again also withdraws a request for its removal. */
async function mergeIntoAllergy(
  context: ServiceContext,
  previousRecord: Allergy,
  input: CreateAllergyInput,
): Promise<Allergy> {
  const allergy = { ...mergeAllergies(previousRecord, input), isRemovalRequested: false };
  if (isDeepStrictEqual(allergy, previousRecord)) {
    return previousRecord;
  }
  if (allergy.action !== previousRecord.action && !noteSchema.safeParse(allergy.action).success) {
    throw new DomainError(
      "ALLERGY_EXISTS",
      `Allergy id=${allergy.id} has this allergen, and the merged action has length=${allergy.action.length}`,
    );
  }
  const record = await allergyRepository.updateAllergy(context.db, allergy.id, allergy);
  await recordDietaryChange(context, { changeKind: "updated", record, previousRecord });
  return record;
}

/** An input is merged into the child's record of the same allergen, or into an earlier input, if there is one. */
export async function createAllergies(
  context: ServiceContext,
  inputs: CreateAllergyInput[],
  options: DietaryChangeOptions = {},
): Promise<Allergy[]> {
  const childIds = inputs.map(({ childId }) => childId);
  await lockChildrenForWrite(context, childIds);
  const storedAllergies = await storeMergedAllergies(context, childIds);

  const mergedRecords: Allergy[] = [];
  const newInputs: CreateAllergyInput[] = [];
  for (const input of inputs) {
    const storedAllergy = findDuplicate([...storedAllergies, ...mergedRecords], input);
    const earlierInput = findDuplicate(newInputs, input);
    if (storedAllergy) {
      mergedRecords.push(await mergeIntoAllergy(context, storedAllergy, input));
    } else if (earlierInput) {
      newInputs[newInputs.indexOf(earlierInput)] = mergeAllergies(earlierInput, input);
    } else {
      newInputs.push(input);
    }
  }

  const records = await allergyRepository.insertAllergies(context.db, context.facility.id, newInputs);
  await recordDietaryChanges(
    context,
    records.map((record) => ({ changeKind: "created", record, ...options })),
  );
  return [...mergedRecords, ...records];
}

export async function createAllergy(context: ServiceContext, input: CreateAllergyInput): Promise<Allergy> {
  return getOnlyItem(await createAllergies(context, [input]));
}

async function requestReplacement(
  context: ServiceContext,
  allergy: Allergy,
  input: CreateAllergyInput,
): Promise<Allergy> {
  await setRemovalRequested(context, allergy, true);
  if (!isSameAllergen(allergy, input)) {
    return createAllergy(context, input);
  }
  const record = getOnlyItem(await allergyRepository.insertAllergies(context.db, context.facility.id, [input]));
  await recordDietaryChange(context, { changeKind: "created", record });
  return record;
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
  const previousRecord = await lockAllergy(context, allergyId);
  assertCurrentVersion(previousRecord, version);
  const editedAllergy = { ...previousRecord, ...input };
  if (isDeepStrictEqual(editedAllergy, previousRecord)) {
    return previousRecord;
  }

  const removesProtection =
    !isSameAllergen(editedAllergy, previousRecord) || isLessSevere(editedAllergy, previousRecord);
  if (removesProtection && context.actor.role !== "manager") {
    return requestReplacement(context, previousRecord, editedAllergy);
  }

  await allergyRepository.updateAllergy(context.db, previousRecord.id, input);
  // The new allergen can be that of another record, into which this one is then merged.
  const { id: mergedId } = await lockAllergy(context, previousRecord.id);
  const record = await getAllergy(context, mergedId);
  await recordDietaryChange(context, { changeKind: "updated", record, previousRecord });
  return record;
}

/** Deletes the allergy for a manager, and only requests its removal for a guardian. */
export async function removeAllergy(context: ServiceContext, allergyId: string): Promise<{ isDeleted: boolean }> {
  const record = await lockAllergy(context, allergyId);
  if (context.actor.role !== "manager") {
    await setRemovalRequested(context, record, true);
    return { isDeleted: false };
  }
  await allergyRepository.deleteAllergy(context.db, record.id);
  await recordDietaryChange(context, { changeKind: "deleted", record });
  return { isDeleted: true };
}

/** Also deletes the less severe version that was to replace the allergy. */
export async function cancelAllergyRemoval(context: ServiceContext, allergyId: string): Promise<void> {
  const allergy = await lockAllergy(context, allergyId);
  const allergies = await allergyRepository.listAllergies(context.db, [allergy.childId]);
  const replacement = allergies.find((other) => isReplacement(allergy, other) && isLessSevere(other, allergy));
  if (replacement) {
    await allergyRepository.deleteAllergy(context.db, replacement.id);
  }
  await setRemovalRequested(context, allergy, false);
}
