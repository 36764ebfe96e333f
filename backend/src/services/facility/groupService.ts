import {
  buildLabelKey,
  type CreateGroupInput,
  type Group,
  type Page,
  type PageQuery,
  type UpdateGroupInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import * as assignmentRepository from "../../repositories/facility/assignmentRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as groupRepository from "../../repositories/facility/groupRepository";
import { getOnlyItem } from "../../utils/arrays";
import { isSameUuid } from "../../utils/uuids";
import { recordAuditEvent, recordAuditEvents } from "../privacy/auditService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { buildPastValues } from "./settingHistoryService";

export function listGroups(context: ServiceContext, query: PageQuery): Promise<Page<Group>> {
  return groupRepository.listGroups(context.db, context, query);
}

/** Takes the facility's lock. A group can retain its own name, even when an older group shares it. */
async function reserveGroupNames(context: ServiceContext, names: string[], renamedGroupId?: string): Promise<void> {
  await facilityRepository.lockFacility(context.db, context.facility.id);
  const nameKeys = names.map(buildLabelKey);
  const groups = await groupRepository.listAllGroups(context.db, context);
  const matchingGroups = groups.filter(({ name }) => nameKeys.includes(buildLabelKey(name)));
  const [matchingGroup] = matchingGroups;
  if (matchingGroup && !matchingGroups.some(({ id }) => isSameUuid(id, renamedGroupId))) {
    const { id, name } = matchingGroup;
    throw new DomainError("GROUP_NAME_EXISTS", `Active group id=${id} already has this name`, { name });
  }
}

export async function createGroups(context: ServiceContext, inputs: CreateGroupInput[]): Promise<Group[]> {
  await reserveGroupNames(
    context,
    inputs.map(({ name }) => name),
  );
  const groups = await groupRepository.insertGroups(context.db, context.facility.id, inputs);
  await recordAuditEvents(
    context,
    groups.map(({ id }) => ({ action: "group.created", recordId: id })),
  );
  await publishResourceChange(context, { resource: "groups" });
  return groups;
}

export async function createGroup(context: ServiceContext, input: CreateGroupInput): Promise<Group> {
  return getOnlyItem(await createGroups(context, [input]));
}

export async function updateGroup(context: ServiceContext, groupId: string, input: UpdateGroupInput): Promise<Group> {
  if (input.name) {
    await reserveGroupNames(context, [input.name], groupId);
  }
  const row = await groupRepository.lockGroup(context.db, context.facility.id, groupId);
  assertFound(row, "Group", groupId);
  const { pastCapacities: storedPastCapacities, ...storedGroup } = row;
  assertCurrentVersion(storedGroup, input.version);
  const hasCapacityChange = input.capacity && (input.effectiveDate || input.capacity !== storedGroup.capacity);
  const pastCapacities = hasCapacityChange
    ? buildPastValues(context, storedGroup.capacity, storedPastCapacities, input.effectiveDate)
    : undefined;
  const group = await groupRepository.updateGroup(context.db, groupId, { ...input, pastCapacities });
  await recordAuditEvent(context, { action: "group.updated", recordId: groupId });
  await publishResourceChange(context, { resource: "groups" });
  return group;
}

/** The row is retained, because past enrollments and attendance events reference it. */
export async function archiveGroup(context: ServiceContext, groupId: string): Promise<void> {
  assertFound(await groupRepository.lockGroup(context.db, context.facility.id, groupId), "Group", groupId);
  const childCount = await groupRepository.countGroupChildren(context.db, groupId, context.today);
  if (childCount > 0) {
    throw new DomainError("GROUP_NOT_EMPTY", `Group id=${groupId} has childCount=${childCount}; expected 0`);
  }

  await groupRepository.archiveGroup(context.db, groupId, context.clock.getCurrentTime());
  await assignmentRepository.deleteGroupAssignments(context.db, groupId);
  await recordAuditEvent(context, { action: "group.archived", recordId: groupId });
  await publishResourceChange(context, { resource: "groups" });
}
