import { z } from "zod";
import { rosterFieldSchema } from "./rosterFields";

export const DATE_ORDERS = ["dmy", "mdy", "ymd"] as const;
export type DateOrder = (typeof DATE_ORDERS)[number];

const MAX_LIST_LENGTH = 4000;

/** `2,5,6` in the query string. */
const rowNumbersSchema = z
  .codec(z.string().max(MAX_LIST_LENGTH), z.array(z.int().positive()), {
    decode: (text) => text.split(",").filter(Boolean).map(Number),
    encode: (rowNumbers) => rowNumbers.join(),
  })
  .optional();

/** `lastName,,firstName` in the query string, where an empty item is null. */
const columnFieldsSchema = z.codec(
  z.string().max(MAX_LIST_LENGTH),
  z.array(z.string().pipe(rosterFieldSchema).nullable()),
  {
    decode: (text) => text.split(",").map((field) => field || null),
    encode: (fields) => fields.join(),
  },
);

export const rosterImportQuerySchema = z.strictObject({
  dryRun: z.stringbool().default(false),
  /** Applies to a date column whose values fit several orders. */
  dateOrder: z.enum(DATE_ORDERS).optional(),
  /** `suggested` stores each `suggestedAllergen`. The default is `typed`. */
  allergenSpelling: z.enum(["typed", "suggested"]).optional(),
  /** Applies to the rows that name no group. */
  defaultGroupId: z.uuid().optional(),
  /** The default is the first worksheet that has a roster header. */
  sheetName: z.string().max(200).optional(),
  /** The field of each column by index, in place of the recognized headers. Null ignores a column. */
  columnFields: columnFieldsSchema.optional(),
  /** The rows of `similarChildren` that describe the similar child. */
  sameChildRows: rowNumbersSchema,
  /** The rows of `similarChildren` that describe another child. */
  otherChildRows: rowNumbersSchema,
  /** The rows whose guardians are linked despite GUARDIAN_NAME_DIFFERS. */
  sharedEmailRows: rowNumbersSchema,
  /** The rows whose change of that kind is accepted. */
  groupChangeRows: rowNumbersSchema,
  scheduleChangeRows: rowNumbersSchema,
  endDateChangeRows: rowNumbersSchema,
});
export type RosterImportOptions = Omit<z.infer<typeof rosterImportQuerySchema>, "dryRun">;
export type RowListOption = Extract<keyof RosterImportOptions, `${string}Rows`>;

export function isRowSelected(options: RosterImportOptions, name: RowListOption, rowNumber: number): boolean {
  return options[name]?.includes(rowNumber) ?? false;
}
