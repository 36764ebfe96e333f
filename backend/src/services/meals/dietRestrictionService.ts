import type { CreateDietRestrictionInput, DietRestriction, UpdateDietRestrictionInput } from "@nidelle/contracts";
import { assertCurrentVersion, assertFound } from "../../domainError";
import { lockChildrenForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as dietRestrictionRepository from "../../repositories/meals/dietRestrictionRepository";
import { getOnlyItem } from "../../utils/arrays";
import { recordDietaryChange, recordDietaryChanges, type DietaryChangeOptions } from "./safetyProfileService";
import type { ServiceContext } from "../serviceContext";

async function getDietRestriction(context: ServiceContext, restrictionId: string): Promise<DietRestriction> {
  const restriction = await dietRestrictionRepository.findDietRestriction(context.db, context, restrictionId);
  assertFound(restriction, "DietRestriction", restrictionId);
  return restriction;
}

async function setRemovalRequested(
  context: ServiceContext,
  restriction: DietRestriction,
  isRemovalRequested: boolean,
): Promise<void> {
  if (restriction.isRemovalRequested !== isRemovalRequested) {
    const record = await dietRestrictionRepository.updateDietRestriction(context.db, restriction.id, {
      isRemovalRequested,
    });
    await recordDietaryChange(context, {
      changeKind: isRemovalRequested ? "removal_requested" : "removal_cancelled",
      record,
    });
  }
}

export async function createDietRestrictions(
  context: ServiceContext,
  inputs: CreateDietRestrictionInput[],
  options: DietaryChangeOptions = {},
): Promise<DietRestriction[]> {
  const childIds = inputs.map(({ childId }) => childId);
  await lockChildrenForWrite(context, childIds);
  const records = await dietRestrictionRepository.insertDietRestrictions(context.db, context.facility.id, inputs);
  await recordDietaryChanges(
    context,
    records.map((record) => ({ changeKind: "created", record, ...options })),
  );
  return records;
}

export async function createDietRestriction(
  context: ServiceContext,
  input: CreateDietRestrictionInput,
): Promise<DietRestriction> {
  return getOnlyItem(await createDietRestrictions(context, [input]));
}

/** A guardian's edit creates a new restriction, which is returned, and requests the removal of the original. */
export async function updateDietRestriction(
  context: ServiceContext,
  restrictionId: string,
  { description, version }: UpdateDietRestrictionInput,
): Promise<DietRestriction> {
  const previousRecord = await lockRecordForWrite(context, restrictionId, getDietRestriction);
  assertCurrentVersion(previousRecord, version);
  if (description === previousRecord.description) {
    return previousRecord;
  }
  if (context.actor.role !== "manager") {
    await setRemovalRequested(context, previousRecord, true);
    return createDietRestriction(context, { childId: previousRecord.childId, description });
  }
  const record = await dietRestrictionRepository.updateDietRestriction(context.db, restrictionId, { description });
  await recordDietaryChange(context, { changeKind: "updated", record, previousRecord });
  return record;
}

/** Deletes the restriction for a manager, and only requests its removal for a guardian. */
export async function removeDietRestriction(
  context: ServiceContext,
  restrictionId: string,
): Promise<{ isDeleted: boolean }> {
  const record = await lockRecordForWrite(context, restrictionId, getDietRestriction);
  if (context.actor.role !== "manager") {
    await setRemovalRequested(context, record, true);
    return { isDeleted: false };
  }
  await dietRestrictionRepository.deleteDietRestriction(context.db, restrictionId);
  await recordDietaryChange(context, { changeKind: "deleted", record });
  return { isDeleted: true };
}

export async function cancelDietRestrictionRemoval(context: ServiceContext, restrictionId: string): Promise<void> {
  await setRemovalRequested(context, await lockRecordForWrite(context, restrictionId, getDietRestriction), false);
}
