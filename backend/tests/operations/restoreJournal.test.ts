import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { enableTotp, postUserLogin } from "@nidelle/dev/testing/accountFixtures";
import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { createSignedAuthorization } from "@nidelle/dev/testing/documentFixtures";
import { createChild, createChildContact, createGroup, createUserClient } from "@nidelle/dev/testing/fixtures";
import { createAllergy, getSafetyProfile } from "@nidelle/dev/testing/mealFixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { createSignedMedication } from "@nidelle/dev/testing/medicationFixtures";
import { createConversation, listMessages, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import { DEPARTURE_DATE, endEnrollment, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import { expect, it } from "vitest";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { setUpRestoredCases } from "../support/backup";
import { setUpTestServer } from "../support/server";

const LOGIN_REFUSAL = { error: { code: "INVALID_CREDENTIALS" } };
const NOT_FOUND = { error: { code: "NOT_FOUND" } };

async function postRestoredLogin(user, fields) {
  return (await postUserLogin(restoredServer, user, fields)).body;
}

function getRestoredChild({ manager, child }) {
  return restoredServer.getBody(manager, `/children/${child.id}`);
}

function createTeamConversation({ managerClient, educator }) {
  return createConversation(managerClient, { kind: "team", title: "Outing", memberIds: [educator.id] });
}

/** `createRecord` precedes the backup, `applyChange` follows it, and `readResult` follows the restore. */
const CASES = [
  {
    change: "a child's departure and erasure",
    applyChange: (fixture) => endEnrollment(fixture).then(() => eraseChild(fixture)),
    readResult: ({ manager, child }) => restoredServer.getBody(manager, `/children/${child.id}/retention`),
    expected: { endDate: DEPARTURE_DATE, erasedAt: expect.any(String) },
  },
  {
    change: "a merge",
    createRecord: ({ managerClient, group }) => createChild(managerClient, { groupId: group.id }),
    applyChange: ({ managerClient, child }, { id }) =>
      managerClient.post(`/children/${child.id}/merge`).send({ duplicateChildId: id }),
    readResult: ({ manager }, { id }) => restoredServer.getBody(manager, `/children/${id}`),
    expected: NOT_FOUND,
  },
  {
    change: "an account's deletion",
    applyChange: ({ guardianClient }) => guardianClient.post("/auth/delete-account").send({ password: TEST_PASSWORD }),
    readResult: ({ guardian }) => postRestoredLogin(guardian),
    expected: LOGIN_REFUSAL,
  },
  {
    change: "the deactivation of a manager by a successor whom the backup lacks",
    async applyChange({ managerClient, manager }) {
      const successorClient = await createUserClient(server, managerClient, { role: "manager" });
      await successorClient.post(`/users/${manager.id}/deactivate`);
    },
    readResult: ({ manager }) => postRestoredLogin(manager),
    expected: LOGIN_REFUSAL,
  },
  {
    change: "a password change",
    applyChange: ({ guardianClient }) =>
      guardianClient
        .post("/auth/change-password")
        .send({ currentPassword: TEST_PASSWORD, newPassword: "quatre mésanges" }),
    readResult: ({ guardian }) => postRestoredLogin(guardian),
    expected: LOGIN_REFUSAL,
  },
  {
    change: "a new authenticator",
    applyChange: ({ educatorClient }) => enableTotp(educatorClient),
    readResult: ({ educator }) => postRestoredLogin(educator),
    expected: LOGIN_REFUSAL,
  },
  {
    change: "the use of a recovery code",
    createRecord: async ({ educatorClient }) => (await enableTotp(educatorClient)).recoveryCodes[0],
    applyChange: ({ educator }, totpCode) => postUserLogin(server, educator, { totpCode }),
    readResult: ({ educator }, totpCode) => postRestoredLogin(educator, { totpCode }),
    expected: { error: { code: "TOTP_INVALID" } },
  },
  {
    change: "a demotion",
    createRecord: ({ managerClient }) => createUserClient(server, managerClient, { role: "manager" }),
    applyChange: ({ manager }, otherClient) => otherClient.patch(`/users/${manager.id}`).send({ role: "educator" }),
    readResult: ({ manager }) => postRestoredLogin(manager),
    expected: { user: { role: "educator" } },
  },
  {
    change: "the removal of one of an educator's two groups",
    async createRecord({ managerClient, educator, group }) {
      const { id } = await createGroup(managerClient, { name: "Lucioles" });
      await managerClient.patch(`/users/${educator.id}`).send({ groupIds: [group.id, id] });
    },
    applyChange: ({ managerClient, educator, group }) =>
      managerClient.patch(`/users/${educator.id}`).send({ groupIds: [group.id] }),
    readResult: ({ educator }) => postRestoredLogin(educator),
    expected: { user: { groupIds: [expect.any(String)] } },
  },
  {
    change: "a restriction that ends a guardianship",
    applyChange: ({ managerClient, child, guardian }) =>
      managerClient
        .post("/pickup-restrictions")
        .send({ childId: child.id, userId: guardian.id, name: "Marc Roy", endsGuardianship: true }),
    readResult: getRestoredChild,
    expected: { guardianships: [], pickupRestrictions: [{ name: "Marc Roy" }] },
  },
  {
    change: "the correction of a restriction's name to a guardian's",
    createRecord: async ({ managerClient, child }) =>
      (await managerClient.post("/pickup-restrictions").send({ childId: child.id, name: "Marc Roy" })).body,
    applyChange: ({ managerClient, guardian }, { id }) =>
      managerClient.patch(`/pickup-restrictions/${id}`).send({ name: guardian.name }),
    readResult: ({ guardian, child }) => restoredServer.getBody(guardian, `/children/${child.id}`),
    expected: { isAttendanceHidden: true },
  },
  {
    change: "a restriction that cancels the guardian's absence request",
    createRecord: ({ guardianClient, child }) =>
      createAbsence(guardianClient, { childId: child.id, from: "2027-03-11", to: "2027-03-11", kind: "vacation" }),
    applyChange: ({ managerClient, child, guardian }) =>
      managerClient.post("/pickup-restrictions").send({ childId: child.id, name: guardian.name }),
    readResult: ({ manager, child }) => restoredServer.getBody(manager, `/absences?childId=${child.id}`),
    expected: { items: [{ status: "cancelled" }] },
  },
  {
    change: "the end of a guardian's pickup right",
    createRecord: async ({ managerClient, child }) =>
      (await managerClient.get(`/children/${child.id}`)).body.guardianships[0],
    applyChange: ({ managerClient }, { id }) => managerClient.patch(`/guardianships/${id}`).send({ canPickUp: false }),
    readResult: getRestoredChild,
    expected: { guardianships: [{ canPickUp: false }] },
  },
  {
    change: "the end of a contact's pickup right",
    createRecord: ({ managerClient, child }) => createChildContact(managerClient, { childId: child.id }),
    applyChange: ({ managerClient }, { id }) =>
      managerClient.patch(`/child-contacts/${id}`).send({ isAuthorizedPickup: false }),
    readResult: getRestoredChild,
    expected: { contacts: [{ isAuthorizedPickup: false }] },
  },
  {
    change: "a contact's deletion",
    createRecord: ({ managerClient, child }) => createChildContact(managerClient, { childId: child.id }),
    applyChange: ({ managerClient }, { id }) => managerClient.delete(`/child-contacts/${id}`),
    readResult: getRestoredChild,
    expected: { contacts: [] },
  },
  {
    change: "a new allergy",
    applyChange: ({ guardianClient, child }) => createAllergy(guardianClient, child.id),
    readResult: async ({ educator, child }) =>
      getSafetyProfile(await restoredServer.createUserClient(educator), child.id),
    expected: { allergies: [{ allergen: "peanut" }] },
  },
  {
    change: "a withdrawal of consent",
    createRecord: createSignedAuthorization,
    applyChange: ({ guardianClient }, { id }) => guardianClient.post(`/authorizations/${id}/withdraw`),
    readResult: ({ manager }, { id }) => restoredServer.getBody(manager, `/authorizations/${id}`),
    expected: { status: "refused" },
  },
  {
    change: "the stop of a medication",
    createRecord: createSignedMedication,
    applyChange: ({ guardianClient }, { id }) => guardianClient.post(`/medications/${id}/stop`),
    readResult: ({ manager }, { id }) => restoredServer.getBody(manager, `/medications/${id}`),
    expected: { stoppedAt: expect.any(String) },
  },
  {
    change: "a photo's deletion",
    createRecord: ({ educatorClient, child }) => uploadMedia(educatorClient, { childIds: [child.id] }),
    applyChange: ({ educatorClient }, { id }) => educatorClient.delete(`/media/${id}`),
    readResult: ({ guardian }, { id }) => restoredServer.getBody(guardian, `/media/${id}`),
    expected: NOT_FOUND,
  },
  {
    change: "a message's deletion",
    createRecord: async (fixture) =>
      sendMessage(server, fixture.managerClient, { conversationId: (await createTeamConversation(fixture)).id }),
    applyChange: ({ managerClient }, { id }) => managerClient.delete(`/messages/${id}`),
    readResult: async ({ educator }, { conversationId }) =>
      listMessages(await restoredServer.createUserClient(educator), conversationId),
    expected: [{ isDeleted: true }],
  },
  {
    change: "a removal from a conversation",
    createRecord: createTeamConversation,
    applyChange: ({ managerClient, educator }, { id }) =>
      managerClient.delete(`/conversations/${id}/members/${educator.id}`),
    readResult: ({ educator }, { id }) => restoredServer.getBody(educator, `/conversations/${id}`),
    expected: NOT_FOUND,
  },
];

const storedFiles = new Map();
const server = await setUpTestServer({ fileStorage: createMemoryFileStorage(storedFiles) });
const { restoredServer, preparedCases, report } = await setUpRestoredCases(server, storedFiles, CASES);

it("repeats every entry with no failure", () => {
  expect(report.failures).toEqual([]);
});

it.each(preparedCases)("repeats $change", async ({ readResult, fixture, record, expected }) => {
  expect(await readResult(fixture, record)).toMatchObject(expected);
});
