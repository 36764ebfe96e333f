import {
  buildLabelKey,
  getFullName,
  getDietKey,
  getSeverityRank,
  isSameAllergen,
  isSameName,
  isSimilarChild,
  type ChildIdentity,
  type Group,
  type ImportedAllergy,
  type ImportedChild,
  type ImportedGuardian,
  type RosterImportResult,
  type RosterImportRow,
  type User,
} from "@nidelle/contracts";
import type { ExistingChild } from "../repositories/imports/rosterImportRepository";
import { getColumnLabel } from "./columns";
import { buildChildKey, buildNameKey, type ParsedRoster } from "./parseRoster";
import { buildIssue } from "./rowReader";

/** The records of the facility that a file is compared with. */
export interface FacilityRecords {
  facilityName: string;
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

/** Merges the guardians of `rows` by email address. The first name and the first phone number given apply. */
export function mergeGuardians(rows: ImportedChild[]): ImportedGuardian[] {
  const guardianByEmail = new Map<string, ImportedGuardian>();
  for (const guardian of rows.flatMap((row) => row.guardians)) {
    const { name, phone } = guardianByEmail.get(guardian.email) ?? guardian;
    guardianByEmail.set(guardian.email, {
      ...guardian,
      name: name === guardian.email ? guardian.name : name,
      phone: phone ?? guardian.phone,
    });
  }
  return [...guardianByEmail.values()];
}

function isNewOrMoreSevere(existingChild: ExistingChild, allergy: ImportedAllergy): boolean {
  const existingAllergy = findExistingAllergy(existingChild, allergy);
  return (
    !existingAllergy ||
    (!allergy.isSeverityAssumed && getSeverityRank(allergy.severity) > getSeverityRank(existingAllergy.severity))
  );
}

/** Parents are added only to a child who has none on record, so that an old file cannot restore a removed access. */
function planExistingChild(child: ImportedChild, existingChild: ExistingChild): RosterImportRow {
  const dietKeys = existingChild.dietRestrictions.map(getDietKey);
  return {
    ...child,
    existingChildId: existingChild.id,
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
    .filter(({ field }) => field.endsWith(".email"))
    .map(({ label }) => label)
    .join(" / ");
}

/** One address under two names can be a copy error, which would give one family access to another's child. */
function listGuardianNameWarnings(rows: RosterImportRow[], existingGuardians: User[], column: string): Warnings {
  const nameByEmail = new Map([...mergeGuardians(rows), ...existingGuardians].map(({ email, name }) => [email, name]));
  return rows.flatMap(({ rowNumber, guardians }) =>
    guardians
      .filter(({ name, email }) => name !== email && !isSameName(name, nameByEmail.get(email) ?? name))
      .map(({ email }) => buildIssue(rowNumber, column, "GUARDIAN_NAME_DIFFERS" as const, email)),
  );
}

/** Returns what importing `roster` adds to `records`. */
export function planImport(
  roster: ParsedRoster,
  records: FacilityRecords,
  defaultGroupId?: string,
): RosterImportResult {
  const existingChildByKey = new Map(records.children.map((child) => [buildChildKey(child), child]));
  const erasedChildKeys = new Set(records.erasedChildren.map(buildChildKey));
  const existingNameKeys = new Set(records.children.map(buildNameKey));
  const existingEmails = new Set(records.guardians.map(({ email }) => email));
  const defaultGroupName = findDefaultGroupName(roster, records, defaultGroupId);
  const emailColumn = getEmailColumnLabel(roster);
  const groupNames = records.groups.map(({ name }) => name);
  const nameColumn = getColumnLabel(roster.columns, "firstName");
  const knownChildren: ChildIdentity[] = [...records.children, ...records.erasedChildren];
  const rows: RosterImportRow[] = [];
  const errors = [...roster.errors];
  const warnings = [...roster.warnings];

  for (const child of roster.children) {
    const { rowNumber } = child;
    const existingChild = existingChildByKey.get(buildChildKey(child));
    const similarChild = existingChild ? undefined : knownChildren.find((other) => isSimilarChild(child, other));
    const groupName = child.groupName || defaultGroupName;

    if (existingChild) {
      rows.push(planExistingChild(child, existingChild));
      for (const { email } of child.guardians) {
        if (existingChild.hasFamilyRecords && !existingChild.guardianEmails.includes(email)) {
          warnings.push(buildIssue(rowNumber, emailColumn, "GUARDIAN_NOT_LINKED", email));
        }
      }
    } else if (erasedChildKeys.has(buildChildKey(child))) {
      // A file that predates the erasure must not restore the erased data.
      warnings.push(buildIssue(rowNumber, nameColumn, "ERASED_CHILD_SKIPPED", getFullName(child)));
    } else if (similarChild) {
      warnings.push(buildIssue(rowNumber, nameColumn, "SIMILAR_CHILD_EXISTS", getFullName(similarChild)));
    } else if (groupName) {
      const knownGroupName = groupNames.find((name) => buildLabelKey(name) === buildLabelKey(groupName));
      if (!knownGroupName) {
        groupNames.push(groupName);
      }
      if (existingNameKeys.has(buildNameKey(child))) {
        warnings.push(buildIssue(rowNumber, getColumnLabel(roster.columns, "birthDate"), "SAME_NAME_EXISTS"));
      }
      knownChildren.push(child);
      rows.push({ ...child, groupName: knownGroupName ?? groupName, existingChildId: null });
    } else {
      errors.push(buildIssue(rowNumber, getColumnLabel(roster.columns, "groupName"), "GROUP_REQUIRED"));
    }
  }
  warnings.push(...listGuardianNameWarnings(rows, records.guardians, emailColumn));

  return {
    rows,
    errors: errors.sort((first, second) => first.rowNumber - second.rowNumber),
    warnings: warnings.sort((first, second) => first.rowNumber - second.rowNumber),
    ignoredColumns: roster.ignoredColumns,
    dateOrderQuestion: roster.dateOrderQuestion,
    sheetNames: roster.sheetNames,
    newGroupNames: groupNames.slice(records.groups.length),
    newChildCount: rows.filter((row) => row.existingChildId === null).length,
    newGuardianCount: mergeGuardians(rows).filter(({ email }) => !existingEmails.has(email)).length,
  };
}
