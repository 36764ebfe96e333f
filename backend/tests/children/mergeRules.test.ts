import { describe, expect, it } from "vitest";
import { MERGE_RULES } from "../../src/repositories/privacy/childTables";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("MERGE_RULES", () => {
  it("has a rule for every table with a child_id", async () => {
    const rows = await server.queryRows(`
      SELECT table_name::text AS name FROM information_schema.columns
      WHERE table_schema = 'public' AND column_name = 'child_id'`);

    expect(Object.keys(MERGE_RULES).sort()).toEqual(rows.map(({ name }) => name).sort());
  });

  it("resolves the collisions of every table with a unique key on child_id", async () => {
    const rows = await server.queryRows(`
      SELECT indrelid::regclass::text AS name FROM pg_index
      JOIN pg_attribute ON attrelid = indrelid AND attnum = ANY(indkey)
      WHERE (indisunique OR indisexclusion) AND attname = 'child_id'`);

    const unresolvedRows = rows.filter(
      ({ name }) =>
        !(MERGE_RULES[name]?.uniqueColumns || MERGE_RULES[name]?.isReconciled || MERGE_RULES[name]?.isDeleted),
    );
    expect(unresolvedRows).toEqual([]);
  });
});
