import {
  isRowSelected,
  ROSTER_CHANGE_KINDS,
  type RosterImportOptions,
  type RosterImportRow,
  type RowListOption,
} from "@nidelle/contracts";

export interface OptionsProps {
  options: RosterImportOptions;
  onChange(options: RosterImportOptions): void;
}

/** One row's entry in one of the options that list rows. */
interface RowChoice {
  name: RowListOption;
  rowNumber: number;
}

export function setRowChoices(
  options: RosterImportOptions,
  choices: RowChoice[],
  isSelected: boolean,
): RosterImportOptions {
  const nextOptions = { ...options };
  for (const { name, rowNumber } of choices) {
    const otherRowNumbers = (nextOptions[name] ?? []).filter((other) => other !== rowNumber);
    nextOptions[name] = isSelected ? [...otherRowNumbers, rowNumber] : otherRowNumbers;
  }
  return nextOptions;
}

export function listChangeChoices(rows: RosterImportRow[]): RowChoice[] {
  return rows.flatMap(({ rowNumber, changes }) =>
    ROSTER_CHANGE_KINDS.filter((kind) => changes[kind]).map((kind) => ({
      name: `${kind}ChangeRows` as const,
      rowNumber,
    })),
  );
}

export function countAcceptedChanges(rows: RosterImportRow[], options: RosterImportOptions): number {
  return listChangeChoices(rows).filter(({ name, rowNumber }) => isRowSelected(options, name, rowNumber)).length;
}
