import { assertFound } from "../domainError";
import * as groupRepository from "../repositories/facility/groupRepository";
import { isSameUuid } from "../utils/uuids";
import type { PolicyContext } from "./childPolicy";

/**
 * For a write that adds a child or a staff member to groups: none can be archived until the transaction ends. Throws
 * NOT_FOUND for a group that is archived or out of scope.
 */
export async function lockActiveGroups(context: PolicyContext, groupIds: string[]): Promise<void> {
  const groups = await groupRepository.lockVisibleGroups(context.db, context, groupIds);
  for (const groupId of groupIds) {
    assertFound(groups.find(({ id }) => isSameUuid(id, groupId)) ?? null, "Group", groupId);
  }
}

export async function assertGroupWritable(context: PolicyContext, groupId: string): Promise<void> {
  assertFound(await groupRepository.findWritableGroup(context.db, context, groupId), "Group", groupId);
}
