import {
  emailSchema,
  GUARDIAN_KEYS,
  guardianshipTermsSchema,
  nameSchema,
  phoneSchema,
  type GuardianKey,
  type ImportedChild,
  type ImportedGuardian,
  type Language,
  type RosterField,
} from "@nidelle/contracts";
import { DEFAULT_GUARDIAN_RELATIONS } from "../locales/children/guardianRelations";
import { readPickupPermission } from "./pickupCells";
import { isNoneValue, type RowReader } from "./rowReader";

type Parents = Pick<ImportedChild, "guardians" | "contacts">;

/** A spreadsheet rounds a long number to this notation, which loses digits. */
const SCIENTIFIC_NOTATION_PATTERN = /\de\+\d/i;

function getOptionalText(row: RowReader, field: RosterField): string {
  return isNoneValue(row.getText(field)) ? "" : row.getText(field);
}

/** Returns the field on which an issue about the whole parent is reported, or undefined when the row has no parent. */
function findFilledField(row: RowReader, key: GuardianKey): RosterField | undefined {
  return (["name", "lastName", "firstName", "email", "phone"] as const)
    .map((field) => `${key}.${field}` as const)
    .find((field) => getOptionalText(row, field) !== "");
}

/** The two parts are tested together, because a real name such as "Na" or "So" is spelled like a placeholder. */
function readParentName(row: RowReader, key: GuardianKey): string {
  const parts = [row.getText(`${key}.firstName`), row.getText(`${key}.lastName`)];
  return getOptionalText(row, `${key}.name`) || (parts.every(isNoneValue) ? "" : parts.join(" ").trim());
}

/** `name` and `email` are empty when the row omits them. */
function readParent(row: RowReader, key: GuardianKey, language: Language): Omit<ImportedGuardian, "canPickUp"> {
  const name = readParentName(row, key);
  const email = getOptionalText(row, `${key}.email`)
    .toLowerCase()
    .replace(/^[^<@]*<([^<>]+)>$/, "$1")
    .replace(/^mailto:/, "");
  const phone = getOptionalText(row, `${key}.phone`) || null;
  const relation = getOptionalText(row, `${key}.relation`) || DEFAULT_GUARDIAN_RELATIONS[language][key];

  if (email) {
    row.validateValue(`${key}.email`, emailSchema, email, "EMAIL_INVALID");
  }
  if (phone && (SCIENTIFIC_NOTATION_PATTERN.test(phone) || !phoneSchema.safeParse(phone).success)) {
    row.addError(`${key}.phone`, "PHONE_INVALID");
  }
  row.validateValue(`${key}.relation`, guardianshipTermsSchema.shape.relation, relation);
  return { name, email, phone, relation };
}

/** An account needs its own email address. A parent without one becomes a contact. */
export function readParents(row: RowReader, language: Language, pickupDefaults: Map<RosterField, boolean>): Parents {
  const parents: Parents = { guardians: [], contacts: [] };
  for (const key of GUARDIAN_KEYS) {
    const filledField = findFilledField(row, key);
    if (!filledField) {
      continue;
    }
    const { name, email, phone, relation } = readParent(row, key, language);
    const canPickUp = readPickupPermission(row, key, pickupDefaults);
    row.validateValue(filledField, nameSchema.optional(), name || email || undefined);

    if (email && !parents.guardians.some((guardian) => guardian.email === email)) {
      parents.guardians.push({ name: name || email, email, phone, relation, canPickUp });
    } else if (name && phone) {
      parents.contacts.push({ name, phone, relation, canPickUp });
    } else {
      row.addWarning(filledField, "GUARDIAN_INCOMPLETE");
    }
  }
  return parents;
}
