import sql, { join, raw, type Sql } from "sql-template-tag";

type ColumnType = "boolean" | "date" | "integer" | "jsonb" | "text" | "time" | "uuid";

/**
 * Builds a table expression with a row for each of `records`, and a column for each key of `typesByKey`, in order.
 * Its text does not depend on the number of records, so its statement is prepared once.
 */
export function buildUnnest<Item>(records: Item[], typesByKey: { [Key in keyof NoInfer<Item>]?: ColumnType }): Sql {
  const arrays = Object.entries(typesByKey).map(([key, type]) => {
    const values = records.map((record) => record[key as keyof Item]);
    return sql`${values}::${raw(String(type))}[]`;
  });
  return sql`unnest(${join(arrays)})`;
}

/** The subquery hides the length of `ids` from the planner, which would otherwise plan every execution again. */
export function buildUuidArray(ids: string[]): Sql {
  return sql`ARRAY(SELECT unnest(${ids}::uuid[]))`;
}
