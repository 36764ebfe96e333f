import { createAttendanceEvent, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createAllergy } from "@nidelle/dev/testing/mealFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("DELETE /children/:id", () => {
  it("deletes a record with no history", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    await createAllergy(managerClient, child.id);

    await managerClient.delete(`/children/${child.id}`).expect(204);

    expect((await managerClient.get("/children")).body.items).toEqual([]);
  });

  it("refuses a record with attendance", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    await createAttendanceEvent(managerClient, { childId: child.id });

    expectError(await managerClient.delete(`/children/${child.id}`), 422, "CHILD_HAS_HISTORY");
  });
});
