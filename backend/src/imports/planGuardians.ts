import {
  hasNameConflict,
  isRowSelected,
  type ImportedChild,
  type ImportedGuardian,
  type RosterImportOptions,
  type RosterImportResult,
  type RosterImportRow,
  type User,
} from "@nidelle/contracts";
import { buildIssue } from "./rowReader";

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

/** A guardian with a phone number remains as a contact. */
function unlinkGuardians(row: RosterImportRow, guardians: ImportedGuardian[]): RosterImportRow {
  const contacts = guardians.flatMap(({ name, phone, relation, canPickUp }) =>
    phone ? { name, phone, relation, canPickUp } : [],
  );
  return {
    ...row,
    guardians: row.guardians.filter((guardian) => !guardians.includes(guardian)),
    contacts: [...row.contacts, ...contacts],
  };
}

/** One address under two names can be a copy error, which would give one family access to another's child. */
export function checkGuardians(
  rows: RosterImportRow[],
  existingGuardians: User[],
  options: RosterImportOptions,
  emailColumn: string,
): Pick<RosterImportResult, "rows" | "warnings"> {
  const namedGuardians = [...mergeGuardians(rows), ...existingGuardians].filter(({ name, email }) => name !== email);
  const ownerByEmail = new Map(namedGuardians.map((guardian) => [guardian.email, guardian]));
  const deactivatedEmails = new Set(
    existingGuardians.filter(({ status }) => status === "deactivated").map(({ email }) => email),
  );
  const checkedRows: RosterImportRow[] = [];
  const warnings: RosterImportResult["warnings"] = [];

  for (const row of rows) {
    const conflicts = row.guardians.filter((guardian) =>
      hasNameConflict(guardian, ownerByEmail.get(guardian.email) ?? guardian),
    );
    const checkedRow = isRowSelected(options, "sharedEmailRows", row.rowNumber) ? row : unlinkGuardians(row, conflicts);
    for (const { email } of conflicts) {
      warnings.push(buildIssue(row.rowNumber, emailColumn, "GUARDIAN_NAME_DIFFERS", email));
    }
    for (const { email } of checkedRow.guardians.filter((guardian) => deactivatedEmails.has(guardian.email))) {
      warnings.push(buildIssue(row.rowNumber, emailColumn, "GUARDIAN_DEACTIVATED", email));
    }
    checkedRows.push(checkedRow);
  }
  return { rows: checkedRows, warnings };
}
