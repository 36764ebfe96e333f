import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createEnrolledChild, createFacility, createGroup } from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("facility", () => {
  it.each([
    ["centre", 0],
    ["home", 1],
  ])("starts with type=%s and %i groups", async (type, expectedGroupCount) => {
    const { managerClient } = await createFacility(server, { type });

    expect((await managerClient.get("/groups")).body.items).toHaveLength(expectedGroupCount);
  });

  it("sets attendanceStartDate to the local date of creation", async () => {
    await server.setCurrentTime("2027-03-11T02:00:00Z");

    expect((await createFacility(server)).facility.attendanceStartDate).toBe(TEST_DATE);
  });

  it.each(["America/Montreal", "Canada/Eastern", "america/toronto"])(
    "is created with the canonical name of timezone=%s",
    async (timezone) => {
      const { facility } = await createFacility(server, { timezone });

      expect(facility.timezone).toBe("America/Toronto");
    },
  );

  it("stores the canonical name of an updated timezone", async () => {
    const { managerClient } = await createFacility(server);

    const response = await managerClient.patch("/facility").send({ timezone: "Canada/Pacific" });

    expect(response.body.timezone).toBe("America/Vancouver");
  });

  it("updates only the submitted settings", async () => {
    const { facility, managerClient } = await createFacility(server);
    const changes = { openWeekdays: ["monday", "saturday"], openingTime: "06:30" };

    await managerClient.patch("/facility").send(changes);

    expect((await managerClient.get("/me")).body.facility).toEqual({
      ...facility,
      ...changes,
      version: facility.version + 1,
    });
  });

  it.each([
    [{ timezone: "Mars/Olympus" }, "VALIDATION_FAILED"],
    [{ timezone: "EST" }, "VALIDATION_FAILED"],
    [{ openWeekdays: [] }, "VALIDATION_FAILED"],
    [{ closingTime: "06:00" }, "OPENING_HOURS_INVALID"],
  ])("rejects %j", async (changes, expectedCode) => {
    const { managerClient } = await createFacility(server);

    expectError(await managerClient.patch("/facility").send(changes), 422, expectedCode);
  });
});

describe("groups", () => {
  it("omits an archived group from the list", async () => {
    const { managerClient } = await createFacility(server);
    const group = await createGroup(managerClient);

    await managerClient.delete(`/groups/${group.id}`);

    expect((await managerClient.get("/groups")).body.items).toEqual([]);
  });

  it("refuses to archive a group with an enrolled child", async () => {
    const { managerClient, group } = await createEnrolledChild(server);

    expectError(await managerClient.delete(`/groups/${group.id}`), 422, "GROUP_NOT_EMPTY");
  });

  it("lists only the groups of a guardian's children", async () => {
    const { managerClient, guardianClient, group } = await createEnrolledChild(server);
    await createGroup(managerClient, { name: "Lucioles" });

    expect((await guardianClient.get("/groups")).body.items).toEqual([group]);
  });
});
