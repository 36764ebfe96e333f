import { buildNotFoundError } from "../domainError";
import * as groupRepository from "../repositories/facility/groupRepository";
import type { PolicyContext } from "./childPolicy";

/** Throws NOT_FOUND unless the actor can see each group's name. This grants no access to a group's children. */
export async function assertGroupsVisible(context: PolicyContext, groupIds: string[]): Promise<void> {
  const group = await groupRepository.findInvisibleGroupId(context.db, context, groupIds);
  if (group) {
    throw buildNotFoundError("Group", group.id);
  }
}

export function assertGroupVisible(context: PolicyContext, groupId: string): Promise<void> {
  return assertGroupsVisible(context, [groupId]);
}
