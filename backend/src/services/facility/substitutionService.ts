import type { CreateSubstitutionInput, Substitution } from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import { lockActiveGroups } from "../../policies/groupPolicy";
import * as assignmentRepository from "../../repositories/facility/assignmentRepository";
import type { ServiceContext } from "../serviceContext";
import * as userService from "./userService";

export async function createSubstitution(
  context: ServiceContext,
  input: CreateSubstitutionInput,
): Promise<Substitution> {
  userService.assertStaffUser(await userService.getUser(context, input.userId));
  await lockActiveGroups(context, [input.groupId]);

  const substitution = await assignmentRepository.insertSubstitution(context.db, context.facility.id, input);
  await userService.recordUserChange(context, "user.substitution_created", input.userId);
  return substitution;
}

export async function deleteSubstitution(context: ServiceContext, substitutionId: string): Promise<void> {
  const substitution = await assignmentRepository.deleteSubstitution(context.db, context.facility.id, substitutionId);
  assertFound(substitution, "Substitution", substitutionId);
  await userService.recordUserChange(context, "user.substitution_deleted", substitution.userId);
}
