import {
  buildLabelKey,
  getDietKey,
  getFullName,
  getSeverityRank,
  isRowSelected,
  isSameAllergen,
  type ChildIdentity,
  type Group,
  type ImportedAllergy,
  type RosterImportOptions,
  type RosterImportResult,
  type RosterImportRow,
  type User,
} from "@nidelle/contracts";
import type { ExistingChild } from "../repositories/imports/rosterImportRepository";
import { findChanges, hasOtherStatus } from "./enrollmentChanges";
import { matchChildren } from "./matchChildren";
import { buildChildKey, type ParsedChild, type ParsedRoster } from "./parseRoster";
import { checkGuardians, mergeGuardians } from "./planGuardians";
import { buildIssue, getColumnLabel } from "./rowReader";

/** The records of the facility that a file is compared with. */
export interface FacilityRecords {
  facilityName: string;
  today: string;
  groups: Group[];
  children: ExistingChild[];
  erasedChildren: ChildIdentity[];
  guardians: User[];
}

type Warnings = RosterImportResult["warnings"];

export function findExistingAllergy(
  child: ExistingChild | undefined,
  { allergen }: ImportedAllergy,
): ExistingChild["allergies"][number] | undefined {
  return child?.allergies.find((allergy) => isSameAllergen(allergy, { allergen }));
}

/** An assumed severity raises only a severe allergy, when no allergy on record explains the row's auto-injector. */
function isNewOrMoreSevere(existingChild: ExistingChild, allergy: ImportedAllergy): boolean {
  const existingAllergy = findExistingAllergy(existingChild, allergy);
  if (!existingAllergy) {
    return true;
  }
  const acceptsAssumption =
    existingAllergy.severity === "severe" &&
    existingChild.allergies.every(({ severity }) => severity !== "anaphylactic");
  return (
    (!allergy.isSeverityAssumed || acceptsAssumption) &&
    getSeverityRank(allergy.severity) > getSeverityRank(existingAllergy.severity)
  );
}

function planNewChild({
  statedPeriod: _statedPeriod,
  isScheduleStated: _isScheduleStated,
  ...child
}: ParsedChild): RosterImportRow {
  return { ...child, existingChildId: null, changes: {} };
}

/** Parents are added only to a child who has none on record, so that an old file cannot restore a removed access. */
function planExistingChild(child: ParsedChild, existingChild: ExistingChild, today: string): RosterImportRow {
  const dietKeys = existingChild.dietRestrictions.map(getDietKey);
  return {
    ...planNewChild(child),
    existingChildId: existingChild.id,
    changes: findChanges(child, existingChild, today),
    allergies: child.allergies.filter((allergy) => isNewOrMoreSevere(existingChild, allergy)),
    dietRestrictions: child.dietRestrictions.filter((description) => !dietKeys.includes(getDietKey(description))),
    guardians: existingChild.hasFamilyRecords ? [] : child.guardians,
    contacts: existingChild.hasFamilyRecords ? [] : child.contacts,
  };
}

/** A file that names no group needs no choice when the facility has at most one. */
function findDefaultGroupName(
  roster: ParsedRoster,
  records: FacilityRecords,
  defaultGroupId?: string,
): string | undefined {
  if (defaultGroupId) {
    return records.groups.find(({ id }) => id === defaultGroupId)?.name;
  }
  const isUnambiguous = records.groups.length <= 1 && roster.children.every(({ groupName }) => groupName === "");
  return isUnambiguous ? (records.groups[0]?.name ?? records.facilityName) : undefined;
}

function getEmailColumnLabel({ columns }: ParsedRoster): string {
  return columns
    .filter(({ field }) => field?.endsWith(".email"))
    .map(({ label }) => label)
    .join(" / ");
}

/** The differences between a row and a record that the import does not apply. */
function listRecordWarnings(roster: ParsedRoster, child: ParsedChild, existingChild: ExistingChild): Warnings {
  const { rowNumber } = child;
  const warnings: Warnings = [];
  const nameColumn = getColumnLabel(roster.columns, "firstName");
  if (hasOtherStatus(child, existingChild)) {
    warnings.push(buildIssue(rowNumber, nameColumn, "ENROLLMENT_DIFFERS", getFullName(child)));
  }
  for (const { name, email, canPickUp } of child.guardians) {
    const guardian = existingChild.guardians.find((candidate) => candidate.email === email);
    if (!guardian && existingChild.hasFamilyRecords) {
      warnings.push(buildIssue(rowNumber, getEmailColumnLabel(roster), "GUARDIAN_NOT_LINKED", email));
    } else if (guardian?.canPickUp && !canPickUp) {
      warnings.push(buildIssue(rowNumber, nameColumn, "PICKUP_DIFFERS", name));
    }
  }
  return warnings;
}

/** Returns the name of the group that `row` adds a child to, if any. */
export function findJoinedGroupName(row: RosterImportRow, options: RosterImportOptions): string | undefined {
  if (row.existingChildId === null) {
    return row.groupName;
  }
  return isRowSelected(options, "groupChangeRows", row.rowNumber) ? row.changes.group?.to : undefined;
}

function sortIssues<Issue extends { rowNumber: number }>(issues: Issue[]): Issue[] {
  return [...issues].sort((first, second) => first.rowNumber - second.rowNumber);
}

/** Returns what importing `roster` adds to `records`, and what it can change. */
export function planImport(
  roster: ParsedRoster,
  records: FacilityRecords,
  options: RosterImportOptions,
): RosterImportResult {
  const { children, warnings, similarChildren } = matchChildren(roster, records, options);
  const existingChildByKey = new Map(records.children.map((child) => [buildChildKey(child), child]));
  const existingEmails = new Set(records.guardians.map(({ email }) => email));
  const defaultGroupName = findDefaultGroupName(roster, records, options.defaultGroupId);
  const existingGroupNames = records.groups.map(({ name }) => name);
  // Reversed, so that the first spelling of a name is the one retained.
  const groupNames = [...existingGroupNames, ...children.map(({ groupName }) => groupName)].reverse();
  const groupNameByKey = new Map(groupNames.map((name) => [buildLabelKey(name), name]));
  const plannedRows: RosterImportRow[] = [];
  const errors = [...roster.errors];

  for (const child of children) {
    const existingChild = existingChildByKey.get(buildChildKey(child));
    const statedGroupName = groupNameByKey.get(buildLabelKey(child.groupName)) ?? "";
    const groupName = statedGroupName || defaultGroupName;
    if (existingChild) {
      plannedRows.push(planExistingChild({ ...child, groupName: statedGroupName }, existingChild, records.today));
      warnings.push(...listRecordWarnings(roster, child, existingChild));
    } else if (groupName) {
      plannedRows.push(planNewChild({ ...child, groupName }));
    } else {
      errors.push(buildIssue(child.rowNumber, getColumnLabel(roster.columns, "groupName"), "GROUP_REQUIRED"));
    }
  }

  const { rows, warnings: guardianWarnings } = checkGuardians(
    plannedRows,
    records.guardians,
    options,
    getEmailColumnLabel(roster),
  );
  const joinedGroupNames = new Set(rows.flatMap((row) => findJoinedGroupName(row, options) ?? []));
  return {
    rows,
    errors: sortIssues(errors),
    warnings: sortIssues([...roster.warnings, ...warnings, ...guardianWarnings]),
    columns: roster.columns,
    ignoredColumns: roster.ignoredColumns,
    similarChildren,
    dateOrderQuestion: roster.dateOrderQuestion,
    sheetNames: roster.sheetNames,
    newGroupNames: [...joinedGroupNames].filter((name) => !existingGroupNames.includes(name)),
    newChildCount: rows.filter((row) => row.existingChildId === null).length,
    newGuardianCount: mergeGuardians(rows).filter(({ email }) => !existingEmails.has(email)).length,
  };
}
