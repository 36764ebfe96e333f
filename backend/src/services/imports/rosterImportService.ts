import {
  isRowSelected,
  type CreateAllergyInput,
  type RosterImportOptions,
  type RosterImportResult,
  type RosterImportRow,
  type RowListOption,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { buildChildKey, type ParsedRoster } from "../../imports/parseRoster";
import { mergeGuardians } from "../../imports/planGuardians";
import { findExistingAllergy, findJoinedGroupName, planImport, type FacilityRecords } from "../../imports/planImport";
import { lockChildrenForWrite } from "../../policies/childPolicy";
import { lockActiveGroups } from "../../policies/groupPolicy";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as groupRepository from "../../repositories/facility/groupRepository";
import * as rosterImportRepository from "../../repositories/imports/rosterImportRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { runWorkerTask } from "../../workers/workerPool";
import * as allergyService from "../meals/allergyService";
import { recordAuditEvent } from "../privacy/auditService";
import * as childContactService from "../children/childContactService";
import * as childService from "../children/childService";
import * as dietRestrictionService from "../meals/dietRestrictionService";
import * as groupService from "../facility/groupService";
import * as guardianshipService from "../children/guardianshipService";
import type { DietaryChangeOptions } from "../meals/safetyProfileService";
import type { ServiceContext } from "../serviceContext";
import * as userService from "../facility/userService";
import * as groupChangeService from "./groupChangeService";

interface PreparedImport {
  plan: RosterImportResult;
  records: FacilityRecords;
  options: RosterImportOptions;
}

type ChildRow = RosterImportRow & { childId: string };

/** `context` must have no transaction. */
export function readRoster(
  context: ServiceContext,
  filePath: string,
  options: RosterImportOptions,
): Promise<ParsedRoster> {
  const { facility, today } = context;
  return runWorkerTask(context, "parseRoster", { filePath, context: { facility, today }, options });
}

async function prepareImport(
  context: ServiceContext,
  roster: ParsedRoster,
  options: RosterImportOptions,
): Promise<PreparedImport> {
  if (options.defaultGroupId) {
    await lockActiveGroups(context, [options.defaultGroupId]);
  }
  const records: FacilityRecords = {
    facilityName: context.facility.name,
    today: context.today,
    groups: await groupRepository.listAllGroups(context.db, context),
    children: await rosterImportRepository.listExistingChildren(context.db, context),
    erasedChildren: await rosterImportRepository.listErasedChildren(context.db, context.facility.id),
    guardians: await userRepository.listAllGuardians(context.db, context.facility.id),
  };
  return { plan: planImport(roster, records, options), records, options };
}

function getRecordId(idByKey: Map<string, string>, key: string, rowNumber: number): string {
  const id = idByKey.get(key);
  if (!id) {
    throw new Error(`rowNumber=${rowNumber} references a record that is not in the import plan`);
  }
  return id;
}

function isEnrolling(row: RosterImportRow): boolean {
  return row.isStartConfirmed && row.status !== "left";
}

/** A file gives no room or capacity: the room takes the group's name, and the capacity counts its enrolled children. */
async function createGroups(
  context: ServiceContext,
  { plan, records, options }: PreparedImport,
): Promise<Map<string, string>> {
  const inputs = plan.newGroupNames.map((name) => ({
    name,
    room: name,
    capacity: plan.rows.filter((row) => isEnrolling(row) && findJoinedGroupName(row, options) === name).length || 1,
  }));
  const newGroups = await groupService.createGroups(context, inputs);
  return new Map([...records.groups, ...newGroups].map(({ name, id }) => [name, id]));
}

/** Returns every row of the plan with the id of its new or existing child. */
async function createChildren(
  context: ServiceContext,
  rows: RosterImportRow[],
  groupIdByName: Map<string, string>,
): Promise<ChildRow[]> {
  const inputs = rows
    .filter((row) => row.existingChildId === null)
    .map((row) => ({ ...row, groupId: getRecordId(groupIdByName, row.groupName, row.rowNumber) }));
  const newChildren = await childService.createChildren(context, inputs);
  const childIdByKey = new Map(newChildren.map((child) => [buildChildKey(child), child.id]));
  return rows.map((row) => ({
    ...row,
    childId: row.existingChildId ?? getRecordId(childIdByKey, buildChildKey(row), row.rowNumber),
  }));
}

async function applyAcceptedChanges(
  context: ServiceContext,
  rows: ChildRow[],
  options: RosterImportOptions,
  groupIdByName: Map<string, string>,
): Promise<void> {
  function listSelectedRows(name: RowListOption): ChildRow[] {
    return rows.filter(({ rowNumber }) => isRowSelected(options, name, rowNumber));
  }

  const groupChanges = listSelectedRows("groupChangeRows").flatMap(({ childId, rowNumber, changes }) =>
    changes.group ? { childId, groupId: getRecordId(groupIdByName, changes.group.to, rowNumber) } : [],
  );
  if (groupChanges.length > 0) {
    await groupChangeService.changeGroups(context, { effectiveDate: context.today, changes: groupChanges });
  }

  const scheduleChanges = listSelectedRows("scheduleChangeRows").flatMap(({ childId, changes }) =>
    changes.schedule ? { childId, schedule: changes.schedule.to } : [],
  );
  if (scheduleChanges.length > 0) {
    await groupChangeService.changeSchedules(context, scheduleChanges);
  }

  for (const { childId, status, changes } of listSelectedRows("endDateChangeRows")) {
    if (changes.endDate) {
      // `status=left` also withdraws a child who has not started.
      await childService.updateChild(context, childId, {
        endDate: changes.endDate.to,
        ...(status === "left" && { status }),
      });
    }
  }
}

async function addGuardians(context: ServiceContext, rows: ChildRow[], records: FacilityRecords): Promise<void> {
  const existingEmails = new Set(records.guardians.map(({ email }) => email));
  const newGuardians = await userService.createUsers(
    context,
    mergeGuardians(rows)
      .filter(({ email }) => !existingEmails.has(email))
      .map(({ name, email, phone }) => ({ name, email, phone, role: "guardian" })),
  );
  const userIdByEmail = new Map([...records.guardians, ...newGuardians].map(({ email, id }) => [email, id]));
  const inputs = rows.flatMap(({ childId, rowNumber, guardians }) =>
    guardians.map(({ email, relation, canPickUp }) => ({
      childId,
      userId: getRecordId(userIdByEmail, email, rowNumber),
      relation,
      canPickUp,
    })),
  );
  await guardianshipService.createGuardianships(context, inputs);
}

async function addContacts(context: ServiceContext, rows: ChildRow[]): Promise<void> {
  const inputs = rows.flatMap(({ childId, contacts }) =>
    contacts.map(({ canPickUp, ...contact }) => ({
      ...contact,
      childId,
      isAuthorizedPickup: canPickUp,
      isEmergencyContact: true,
    })),
  );
  await childContactService.createContacts(context, inputs);
}

async function addDietaryRecords(
  context: ServiceContext,
  rows: ChildRow[],
  records: FacilityRecords,
  options: DietaryChangeOptions,
): Promise<void> {
  const newAllergies: CreateAllergyInput[] = [];
  for (const { childId, allergies } of rows) {
    const existingChild = records.children.find(({ id }) => id === childId);
    for (const allergy of allergies) {
      const existingAllergy = findExistingAllergy(existingChild, allergy);
      if (existingAllergy) {
        await allergyService.updateAllergy(context, existingAllergy.id, { severity: allergy.severity });
      } else {
        newAllergies.push({ ...allergy, childId });
      }
    }
  }
  await allergyService.createAllergies(context, newAllergies, options);

  const newRestrictions = rows.flatMap(({ childId, dietRestrictions }) =>
    dietRestrictions.map((description) => ({ childId, description })),
  );
  await dietRestrictionService.createDietRestrictions(context, newRestrictions, options);
}

export async function previewImport(
  context: ServiceContext,
  roster: ParsedRoster,
  options: RosterImportOptions,
): Promise<RosterImportResult> {
  return (await prepareImport(context, roster, options)).plan;
}

/** Sends no invitation. */
export async function importRoster(
  context: ServiceContext,
  roster: ParsedRoster,
  options: RosterImportOptions,
): Promise<RosterImportResult> {
  // A concurrent import of the same file must see the children that this one creates.
  await facilityRepository.lockFacility(context.db, context.facility.id);
  const preparedImport = await prepareImport(context, roster, options);
  const { plan, records } = preparedImport;
  const { errors, newChildCount, newGuardianCount } = plan;
  if (errors.length > 0) {
    throw new DomainError("IMPORT_HAS_ERRORS", `file has errorCount=${errors.length}; expected 0`, { errors });
  }

  const existingChildIds = plan.rows.flatMap((row) => row.existingChildId ?? []);
  await lockChildrenForWrite(context, existingChildIds);
  const groupIdByName = await createGroups(context, preparedImport);
  const rows = await createChildren(context, plan.rows, groupIdByName);
  await applyAcceptedChanges(context, rows, options, groupIdByName);
  await addGuardians(context, rows, records);
  await addContacts(context, rows);
  const newChildRows = rows.filter((row) => row.existingChildId === null);
  const existingChildRows = rows.filter((row) => row.existingChildId !== null);
  await addDietaryRecords(context, newChildRows, records, { shouldNotify: false });
  await addDietaryRecords(context, existingChildRows, records, { shouldNotify: true });
  const details = { rowCount: plan.rows.length, newChildCount, newGuardianCount };
  await recordAuditEvent(context, { action: "roster.imported", recordId: context.facility.id, details });
  return plan;
}
