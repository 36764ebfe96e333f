import { normalizeText, type GuardianKey, type RosterColumn, type RosterField } from "@nidelle/contracts";
import { isNoneValue, isYesValue, type RowReader } from "./rowReader";

const GRANT_PATTERN = /^(autorisee?|permis|allowed|authori[sz]ed)$/;
const REFUSAL_PATTERN =
  /^(n|0|faux|false|non|no|jamais|never|interdite?|refusee?|denied|(non|pas) autorisee?|not (allowed|authori[sz]ed))$/;

function parsePickupPermission(text: string): boolean | undefined {
  const normalizedText = normalizeText(text);
  if (isYesValue(normalizedText || text) || GRANT_PATTERN.test(normalizedText)) {
    return true;
  }
  return REFUSAL_PATTERN.test(normalizedText) ? false : undefined;
}

/** Also true for "Non, ordonnance du tribunal", which must be reported instead of ignored. */
export function startsWithPickupPermission(text: string): boolean {
  const [firstWord = ""] = normalizeText(text).split(" ");
  return (parsePickupPermission(text) ?? parsePickupPermission(firstWord)) !== undefined;
}

/** The meaning of an empty cell in each pickup column: a refusal if the column marks who may, and otherwise a grant. */
export function buildPickupDefaults(rows: RowReader[], columns: RosterColumn[]): Map<RosterField, boolean> {
  const fields = columns.flatMap(({ field }) => (field?.endsWith("canPickUp") ? field : []));
  return new Map(fields.map((field) => [field, !rows.some((row) => parsePickupPermission(row.getText(field)))]));
}

export function readPickupPermission(
  row: RowReader,
  key: GuardianKey,
  pickupDefaults: Map<RosterField, boolean>,
): boolean {
  const ownField = `${key}.canPickUp` as const;
  const field = pickupDefaults.has(ownField) ? ownField : "canPickUp";
  const canPickUp = parsePickupPermission(row.getText(field));
  if (canPickUp === undefined && !isNoneValue(row.getText(field))) {
    row.addError(field, "PICKUP_INVALID");
  }
  return canPickUp ?? pickupDefaults.get(field) ?? true;
}
