import { HOME_SECTION_NAMES } from "@nidelle/contracts";
import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { createFlaggedPlate, createMealCheck } from "@nidelle/dev/testing/mealFixtures";
import pg from "pg";
import { pino } from "pino";
import sql from "sql-template-tag";
import { expect, it, onTestFinished, vi } from "vitest";
import { createBatchingClient } from "../../src/db/batchingClient";
import { createDatabaseClient } from "../../src/db/databaseClient";
import { createPool } from "../../src/db/pool";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

it.each(["managerClient", "educatorClient", "guardianClient"])(
  "loads the session and Home in two statements for %s",
  async (clientName) => {
    const client = (await createFlaggedPlate(server))[clientName];
    await client.get("/home").expect(200);
    const querySpy = vi.spyOn(pg.Client.prototype, "query");
    onTestFinished(() => querySpy.mockRestore());

    await client.get("/home").expect(200);

    expect(querySpy.mock.calls.filter(([query]) => query.name?.startsWith("statement_"))).toHaveLength(2);
  },
);

it("returns each section alone as it is in Home", async () => {
  const { managerClient, meal, child } = await createFlaggedPlate(server);
  await createMealCheck(managerClient, meal.id, child.id);
  const home = await getSuccessBody(managerClient.get("/home"));

  for (const names of HOME_SECTION_NAMES) {
    expect(await getSuccessBody(managerClient.get("/home/sections").query({ names }))).toEqual({
      [names]: home[names],
    });
  }
});

it("refuses an unknown section", async () => {
  const { managerClient } = await createEnrolledChild(server);

  expectError(
    await managerClient.get("/home/sections").query({ names: "roster,constructor" }),
    422,
    "VALIDATION_FAILED",
  );
});

it("returns the same rows from a batch as from separate statements", async () => {
  const pool = createPool(server.databaseUrl, pino({ level: "silent" }));
  onTestFinished(() => pool.end());
  const statements = [
    sql`
      SELECT '2027-03-10T15:00:00.123Z'::timestamptz AS sent_at, NULL::timestamptz AS read_at, '11:30'::time AS "from",
        '2027-03-10'::date AS date, '{11:00}'::time[] AS dose_times, 1.50 AS amount, 12.5::float8 AS weight_kg,
        ${'"Léa"'}::text AS name, ARRAY['a,b'] AS labels, ARRAY['{"a_b": 1}'::json] AS holds, true AS is_urgent`,
    sql`SELECT generate_series(1, 3::bigint) AS row_number ORDER BY row_number DESC`,
    sql`SELECT 1 AS row_count WHERE false`,
  ];
  const queryStatements = (db) => Promise.all(statements.map((statement) => db.queryRows(statement)));

  expect(await queryStatements(createBatchingClient(pool))).toEqual(await queryStatements(createDatabaseClient(pool)));
});
