import {
  getDietKey,
  getFullName,
  getSeverityRank,
  isRowSelected,
  isSameAllergen,
  isSameName,
  isSimilarChild,
  type ChildIdentity,
  type ImportedAllergy,
  type RosterImportOptions,
  type RosterImportResult,
} from "@nidelle/contracts";
import { buildChildKey, buildNameKey, type ParsedChild, type ParsedRoster } from "./parseRoster";
import { buildIssue, getColumnLabel } from "./rowReader";

interface KnownChildren {
  children: ChildIdentity[];
  erasedChildren: ChildIdentity[];
}

interface MatchedChildren extends Pick<RosterImportResult, "warnings" | "similarChildren"> {
  /** One item for each child. A row that respells a known child has that child's name and birth date. */
  children: ParsedChild[];
}

function getIdentity({ firstName, lastName, birthDate }: ChildIdentity): ChildIdentity {
  return { firstName, lastName, birthDate };
}

function removeDuplicates<Item>(items: Item[], isSameItem: (first: Item, second: Item) => boolean): Item[] {
  return items.filter((item, index) => items.findIndex((other) => isSameItem(item, other)) === index);
}

function mergeAllergies(allergies: ImportedAllergy[]): ImportedAllergy[] {
  const sortedAllergies = [...allergies].sort(
    (first, second) => getSeverityRank(second.severity) - getSeverityRank(first.severity),
  );
  return removeDuplicates(sortedAllergies, isSameAllergen).map((allergy) => {
    const actions = allergies.filter((other) => isSameAllergen(allergy, other)).map(({ action }) => action);
    return { ...allergy, action: [...new Set(actions)].filter(Boolean).join("\n") };
  });
}

function sortRefusalsFirst<Person extends { canPickUp: boolean }>(people: Person[]): Person[] {
  return [...people].sort((first, second) => Number(first.canPickUp) - Number(second.canPickUp));
}

/** Two rows about one child: the first row's enrollment, the higher severity and the stricter pickup right apply. */
function mergeRows(row: ParsedChild, laterRow: ParsedChild): ParsedChild {
  const diets = [...row.dietRestrictions, ...laterRow.dietRestrictions];
  const guardians = sortRefusalsFirst([...row.guardians, ...laterRow.guardians]);
  const contacts = sortRefusalsFirst([...row.contacts, ...laterRow.contacts]);
  return {
    ...row,
    allergies: mergeAllergies([...row.allergies, ...laterRow.allergies]),
    dietRestrictions: removeDuplicates(diets, (first, second) => getDietKey(first) === getDietKey(second)),
    guardians: removeDuplicates(guardians, (first, second) => first.email === second.email),
    contacts: removeDuplicates(contacts, (first, second) => isSameName(first.name, second.name)),
  };
}

/** Of several candidates, such as twins, prefers one that the file does not list under its exact name. */
function findSimilarChild(
  child: ChildIdentity,
  knownChildren: ChildIdentity[],
  rosterKeys: Set<string>,
): ChildIdentity | undefined {
  const candidates = knownChildren.filter((other) => isSimilarChild(child, other));
  return candidates.find((candidate) => !rosterKeys.has(buildChildKey(candidate))) ?? candidates[0];
}

/** Decides which child each row describes. Omits the rows of erased children, and the undecided similar rows. */
export function matchChildren(
  roster: ParsedRoster,
  records: KnownChildren,
  options: RosterImportOptions,
): MatchedChildren {
  const knownChildren = [...records.children, ...records.erasedChildren];
  const recordKeys = new Set(knownChildren.map(buildChildKey));
  const erasedKeys = new Set(records.erasedChildren.map(buildChildKey));
  const nameKeys = new Set(records.children.map(buildNameKey));
  const rosterKeys = new Set(roster.children.map(buildChildKey));
  const nameColumn = getColumnLabel(roster.columns, "firstName");
  const childByKey = new Map<string, ParsedChild>();
  const warnings: MatchedChildren["warnings"] = [];
  const similarChildren: MatchedChildren["similarChildren"] = [];

  /** Returns undefined while the manager has not decided. */
  function resolveIdentity(row: ParsedChild): ChildIdentity | undefined {
    const { rowNumber } = row;
    if (recordKeys.has(buildChildKey(row))) {
      return row;
    }
    const similarChild = findSimilarChild(row, knownChildren, rosterKeys);
    if (similarChild) {
      similarChildren.push({ rowNumber, child: getIdentity(row), similarChild: getIdentity(similarChild) });
      if (isRowSelected(options, "sameChildRows", rowNumber)) {
        return similarChild;
      }
      if (!isRowSelected(options, "otherChildRows", rowNumber)) {
        warnings.push(buildIssue(rowNumber, nameColumn, "SIMILAR_CHILD_EXISTS", getFullName(similarChild)));
        return undefined;
      }
    } else if (nameKeys.has(buildNameKey(row))) {
      warnings.push(buildIssue(rowNumber, getColumnLabel(roster.columns, "birthDate"), "SAME_NAME_EXISTS"));
    }
    knownChildren.push(row);
    return row;
  }

  for (const row of roster.children) {
    const identity = resolveIdentity(row);
    if (!identity) {
      continue;
    }
    const key = buildChildKey(identity);
    const earlierRow = childByKey.get(key);
    if (erasedKeys.has(key)) {
      // A file that predates the erasure must not restore the erased data.
      warnings.push(buildIssue(row.rowNumber, nameColumn, "ERASED_CHILD_SKIPPED", getFullName(row)));
    } else {
      childByKey.set(key, earlierRow ? mergeRows(earlierRow, row) : { ...row, ...getIdentity(identity) });
    }
  }
  return { children: [...childByKey.values()], warnings, similarChildren };
}
