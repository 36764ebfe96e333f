import { buildEmailInput } from "@nidelle/dev/testing/emailFixtures";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  createChild,
  createEnrolledChild,
  createFacility,
  createGroup,
  createGuardianship,
  createUserClient,
} from "@nidelle/dev/testing/fixtures";
import { buildRosterCsv, importRoster } from "@nidelle/dev/testing/importFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("recipients", () => {
  it("describes a guardian without the address and without a sibling outside the educator's scope", async () => {
    const { managerClient, educatorClient, guardian, group } = await createEnrolledChild(server);
    const otherGroup = await createGroup(managerClient, { name: "Lucioles" });
    const sibling = await createChild(managerClient, { groupId: otherGroup.id, firstName: "Noah" });
    await createGuardianship(managerClient, { childId: sibling.id, userId: guardian.id });

    const response = await educatorClient.get("/email-recipients");

    expect(response.body.items).toContainEqual({
      id: guardian.id,
      name: "Sophie Tremblay",
      role: "guardian",
      groupIds: [group.id],
      childFirstNames: ["Léa"],
    });
  });

  it.each([
    { changes: { endDate: "2027-03-09" }, isListed: false },
    { changes: { endDate: "2027-03-10", status: "left" }, isListed: true },
    { changes: { startDate: "2027-09-01" }, isListed: true },
    { changes: { startDate: "2027-09-01", status: "left" }, isListed: false },
  ])("gives isListed=$isListed for the guardian of a child with $changes", async ({ changes, isListed }) => {
    const { managerClient, guardian, child } = await createEnrolledChild(server);
    await managerClient.patch(`/children/${child.id}`).send(changes).expect(200);

    const response = await managerClient.get("/email-recipients");

    expect(response.body.items.some(({ id }) => id === guardian.id)).toBe(isListed);
  });

  it("rejects the whole email when one recipient is deactivated", async () => {
    const { managerClient, guardian, educator } = await createEnrolledChild(server);
    await managerClient.post(`/users/${educator.id}/deactivate`);

    const response = await managerClient
      .post("/emails")
      .send(buildEmailInput({ recipientIds: [guardian.id, educator.id] }));

    expectError(response, 422, "EMAIL_RECIPIENT_UNAVAILABLE");
  });

  it("rejects an imported guardian who was never invited", async () => {
    const { managerClient } = await createFacility(server);
    await importRoster(managerClient, buildRosterCsv({ Courriel: generateEmail() }));
    const [guardian] = (await managerClient.get("/users?role=guardian")).body.items;

    const response = await managerClient.post("/emails").send(buildEmailInput({ recipientIds: [guardian.id] }));

    expectError(response, 422, "EMAIL_RECIPIENT_UNAVAILABLE");
  });

  it.each([
    ["no recipient", { recipientIds: [] }],
    ["a blank subject", { subject: "\r\n" }],
    ["a body over 10,000 characters", { body: "a".repeat(10_001) }],
  ])("rejects an email with %s", async (_description, input) => {
    const { managerClient, guardian } = await createEnrolledChild(server);

    const response = await managerClient
      .post("/emails")
      .send(buildEmailInput({ recipientIds: [guardian.id], ...input }));

    expectError(response, 422, "VALIDATION_FAILED");
  });
});

describe("a group's audience", () => {
  it.each([
    ["managerClient", "2027-04-09", true],
    ["educatorClient", "2027-04-09", true],
    ["managerClient", "2027-04-10", false],
  ])("for %s, has a family that starts on %s: %s", async (clientName, startDate, isIncluded) => {
    const fixture = await createEnrolledChild(server);
    const { managerClient, group } = fixture;
    const child = await createChild(managerClient, { groupId: group.id, firstName: "Noah", startDate });
    const { session } = await createUserClient(server, managerClient, { role: "guardian" });
    await createGuardianship(managerClient, { childId: child.id, userId: session.user.id });

    const { items } = (await fixture[clientName].get("/email-recipients")).body;

    expect(items.some(({ id, groupIds }) => id === session.user.id && groupIds.includes(group.id))).toBe(isIncluded);
  });
});
