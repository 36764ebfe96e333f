import { createSentDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createClient, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createLogbookComment } from "@nidelle/dev/testing/logbookFixtures";
import { addGuardian, createTwoFamilies } from "@nidelle/dev/testing/mediaFixtures";
import { createConversation, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import { buildArchive, endEnrollment, listAuditEvents } from "@nidelle/dev/testing/privacyFixtures";
import { describe, expect, it } from "vitest";
import {
  createGroupPhoto,
  createStaffOnlyRecords,
  downloadArchive,
  listFileNames,
  readJsonText,
  SECRET,
} from "../support/archives";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

describe("a manager's archive for a guardian", () => {
  function downloadGuardianArchive({ managerClient, child, guardian }) {
    return downloadArchive(server, managerClient, child.id, { guardianId: guardian.id });
  }

  /** Moves the clock to 91 days after the departure, and returns `fixture` with a new manager session. */
  async function expireGuardianAccess(fixture) {
    await endEnrollment(fixture);
    await server.setCurrentTime(buildTestInstant("12:00", "2027-06-08"));
    return { ...fixture, managerClient: createClient(server, await server.createSession(fixture.manager.id)) };
  }

  it("holds no staff-only record", async () => {
    const fixture = await createStaffOnlyRecords(server);

    expect(readJsonText(await downloadGuardianArchive(fixture))).not.toContain(SECRET);
  });

  it("holds nothing from another household", async () => {
    const fixture = await createEnrolledChild(server);
    const otherClient = await addGuardian(server, fixture.managerClient, fixture.child.id);
    await createLogbookComment(otherClient, { childId: fixture.child.id, body: SECRET });
    await createSentDocument(fixture, [otherClient], { title: SECRET, isShared: false });

    const entries = await downloadGuardianArchive(fixture);

    expect(listFileNames(entries)).toEqual([]);
    expect(readJsonText(entries)).not.toContain(SECRET);
  });

  it.each([
    ["managerClient", true],
    ["educatorClient", false],
  ])("holds the guardian's conversation with client=%s: %s", async (clientName, isIncluded) => {
    const fixture = await createEnrolledChild(server);
    const client = fixture[clientName];
    const conversation = await createConversation(client, {
      childId: fixture.child.id,
      memberIds: [fixture.guardian.id],
    });
    await sendMessage(server, client, { conversationId: conversation.id, body: SECRET });

    expect(readJsonText(await downloadGuardianArchive(fixture)).includes(SECRET)).toBe(isIncluded);
  });

  it("holds the photos after the guardian's own access has ended", async () => {
    const fixture = await expireGuardianAccess(await createGroupPhoto(server));

    expect(listFileNames(await downloadGuardianArchive(fixture))).toEqual(["photos/2027-03-10_0001.jpg"]);
  });

  it("omits a group photo whose consent expired with the guardian's access", async () => {
    const fixture = await expireGuardianAccess(await createGroupPhoto(server));
    await server.queryRows("UPDATE authorizations SET expires_at = '2027-06-07' WHERE id = $1", [
      fixture.authorizationId,
    ]);

    expect(listFileNames(await downloadGuardianArchive(fixture))).toEqual([]);
  });

  it("is revoked once the guardianship ends", async () => {
    const { child, guardian, guardianship, managerClient } = await createEnrolledChild(server);
    await buildArchive(server, managerClient, child.id, { guardianId: guardian.id });

    await managerClient.delete(`/guardianships/${guardianship.id}`);

    expect((await managerClient.get(`/children/${child.id}/archive`)).body.status).toBe("revoked");
  });

  it("names the guardian in the audit log", async () => {
    const { child, guardian, managerClient } = await createEnrolledChild(server);

    await buildArchive(server, managerClient, child.id, { guardianId: guardian.id });

    expect(await listAuditEvents(managerClient, { category: "exports" })).toMatchObject([{ subject: guardian.name }]);
  });

  it("rejects the guardian of another child", async () => {
    const { child, otherGuardian, managerClient } = await createTwoFamilies(server);

    const response = await managerClient.post(`/children/${child.id}/archive`).send({ guardianId: otherGuardian.id });

    expectError(response, 422, "GUARDIAN_NOT_LINKED");
  });

  it("rejects the request of the child's other guardian", async () => {
    const { child, guardian, managerClient } = await createEnrolledChild(server);
    const otherClient = await addGuardian(server, managerClient, child.id);

    const response = await otherClient.post(`/children/${child.id}/archive`).send({ guardianId: guardian.id });

    expectError(response, 403, "FORBIDDEN");
  });
});
