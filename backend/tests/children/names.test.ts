import { createPickupRestriction } from "@nidelle/dev/testing/attendanceFixtures";
import { uploadDocument } from "@nidelle/dev/testing/documentFixtures";
import {
  buildTestInstant,
  createAttendanceEvent,
  createChild,
  createEnrolledChild,
  createGroup,
} from "@nidelle/dev/testing/fixtures";
import { buildRosterCsv, importRoster } from "@nidelle/dev/testing/importFixtures";
import { createAgreement } from "@nidelle/dev/testing/paperworkFixtures";
import { describe, expect, it } from "vitest";
import { updateChild } from "./childRequests";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe.each(["/documents", "/agreements"])("GET %s", (path) => {
  it.each([
    ["marie-eve", 1],
    ["obrien", 1],
    ["dang marie", 1],
    ["marie roy", 0],
  ])("answers search=%j with %i record", async (search, expectedCount) => {
    const fixture = await createEnrolledChild(server);
    await updateChild(fixture, { firstName: "Marie Ève", lastName: "Đặng O’Brien" });
    await createAgreement(fixture);

    expect((await fixture.managerClient.get(path).query({ search })).body.items).toHaveLength(expectedCount);
  });
});

it("refuses an override for a restricted name that is typed in ASCII", async () => {
  const fixture = await createEnrolledChild(server);
  const childId = fixture.child.id;
  await createPickupRestriction(fixture, "Michał Đặng");
  await createAttendanceEvent(fixture.managerClient, { childId });

  const response = await fixture.managerClient.post("/attendance").send({
    childId,
    type: "departure",
    at: buildTestInstant("09:00"),
    pickupName: "Michal Dang",
    overrideReason: "Called ahead",
  });

  expectError(response, 422, "PICKUP_RESTRICTED");
});

describe("a child with one name", () => {
  it("has no trailing space in a document's owner name", async () => {
    const fixture = await createEnrolledChild(server);
    const child = await createChild(fixture.managerClient, {
      groupId: fixture.group.id,
      firstName: "Dewi",
      lastName: "",
    });

    expect((await uploadDocument({ ...fixture, child })).ownerName).toBe("Dewi");
  });

  it("is imported", async () => {
    const { managerClient } = await createEnrolledChild(server);

    const { rows } = await importRoster(managerClient, buildRosterCsv({ Prénom: "Dewi", Nom: "" }));

    expect(rows).toMatchObject([{ firstName: "Dewi", lastName: "" }]);
  });
});

describe("the import of a respelled child", () => {
  it("skips the row when the child is on record", async () => {
    const { managerClient } = await createEnrolledChild(server);
    await importRoster(managerClient, buildRosterCsv({ Prénom: "Mathis" }));

    const result = await importRoster(managerClient, buildRosterCsv({ Prénom: "Mathys" }));

    expect(result).toMatchObject({
      newChildCount: 0,
      warnings: [{ code: "SIMILAR_CHILD_EXISTS", value: "Mathis Tremblay" }],
    });
  });

  it("skips the row when the child is earlier in the file", async () => {
    const { managerClient } = await createEnrolledChild(server);

    const result = await importRoster(managerClient, buildRosterCsv({ Prénom: "Mathis" }, { Prénom: "Mathys" }));

    expect(result).toMatchObject({ newChildCount: 1, warnings: [{ rowNumber: 3, code: "SIMILAR_CHILD_EXISTS" }] });
  });
});

describe("a group's name", () => {
  it("is refused for a second group", async () => {
    const { managerClient } = await createEnrolledChild(server);

    expectError(
      await managerClient.post("/groups").send({ name: "papillons", room: "B", capacity: 8 }),
      422,
      "GROUP_NAME_EXISTS",
    );
  });

  it("is refused for a renamed group", async () => {
    const { managerClient } = await createEnrolledChild(server);
    const { id } = await createGroup(managerClient, { name: "Lucioles" });

    expectError(await managerClient.patch(`/groups/${id}`).send({ name: "Papillons" }), 422, "GROUP_NAME_EXISTS");
  });

  it("can be respelled", async () => {
    const { managerClient, group } = await createEnrolledChild(server);

    expect((await managerClient.patch(`/groups/${group.id}`).send({ name: "PAPILLONS" })).status).toBe(200);
  });

  it("is available again once the group is archived", async () => {
    const { managerClient } = await createEnrolledChild(server);
    const { id } = await createGroup(managerClient, { name: "Lucioles" });
    await managerClient.delete(`/groups/${id}`).expect(204);

    expect((await createGroup(managerClient, { name: "Lucioles" })).name).toBe("Lucioles");
  });
});

it("refuses a grid with two spellings of one domain", async () => {
  const { managerClient } = await createEnrolledChild(server);
  const criteria = ["Motricité", "motricite"].map((domain) => ({
    id: crypto.randomUUID(),
    domain,
    label: "Saute",
    scale: ["Non", "Oui"],
  }));

  const response = await managerClient.post("/grids").send({ name: "Poupons", criteria });

  expectError(response, 422, "VALIDATION_FAILED");
});
