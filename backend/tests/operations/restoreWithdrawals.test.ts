import { createAnnouncement } from "@nidelle/dev/testing/announcementFixtures";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createObservation, createPlanItem } from "@nidelle/dev/testing/developmentFixtures";
import { createEmail } from "@nidelle/dev/testing/emailFixtures";
import { uploadFacePhoto } from "@nidelle/dev/testing/faceFixtures";
import { createChild, createGroup, createUserClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { buildLogbookItemBody, createLogbookComment, createLogbookItem } from "@nidelle/dev/testing/logbookFixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { createFamilyCall, createNotice } from "@nidelle/dev/testing/noticeFixtures";
import { DEPARTURE_DATE, endEnrollment } from "@nidelle/dev/testing/privacyFixtures";
import { expect, it } from "vitest";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { setUpRestoredCases } from "../support/backup";
import { setUpTestServer } from "../support/server";

const NOT_FOUND = { error: { code: "NOT_FOUND" } };
const NO_ITEMS = { items: [] };

function createOtherGroup({ managerClient }) {
  return createGroup(managerClient, { name: "Lucioles" });
}

function createOtherChild({ managerClient, group }) {
  return createChild(managerClient, { groupId: group.id, firstName: "Noah" });
}

function uploadPhoto({ educatorClient, child }, purpose = "gallery") {
  return uploadMedia(educatorClient, { purpose, childIds: [child.id] });
}

function retagPhoto({ managerClient }, { id }, fields) {
  const body = { childIds: [], hasNoChildren: false, groupId: null, caption: "", ...fields };
  return managerClient.put(`/media/${id}/metadata`).send(body).expect(200);
}

function createItem({ educatorClient, child }) {
  return createLogbookItem(educatorClient, { childId: child.id });
}

function deleteItem({ educatorClient, child }, { id }) {
  return educatorClient.delete(`/logbook-items/${id}`).query({ childId: child.id });
}

function createPickupNotice({ managerClient, child }) {
  return createNotice(managerClient, child, { kind: "pickup", pickupName: "Paul Girard" });
}

function getGuardianPhoto({ guardian }, { id }) {
  return restoredServer.getBody(guardian, `/media/${id}`);
}

function getGuardianLogbook({ guardian, child }) {
  return restoredServer.getBody(guardian, `/logbook?childId=${child.id}&date=${TEST_DATE}`);
}

function listNotices({ manager, child }) {
  return restoredServer.getBody(manager, `/family-notices?childId=${child.id}`);
}

const CASES = [
  {
    change: "the replacement of a photo's tag",
    createRecord: async (fixture) => ({ ...(await uploadPhoto(fixture)), otherChild: await createOtherChild(fixture) }),
    applyChange: (fixture, photo) => retagPhoto(fixture, photo, { childIds: [photo.otherChild.id] }),
    readResult: getGuardianPhoto,
    expected: NOT_FOUND,
  },
  {
    change: "the tag of a child whom the backup lacks, by withholding the photo",
    createRecord: uploadPhoto,
    applyChange: async (fixture, photo) =>
      retagPhoto(fixture, photo, { childIds: [fixture.child.id, (await createOtherChild(fixture)).id] }),
    readResult: getGuardianPhoto,
    expected: NOT_FOUND,
  },
  {
    change: "a photo's move to a group that the backup lacks, by withholding the photo",
    createRecord: uploadPhoto,
    applyChange: async (fixture, photo) =>
      retagPhoto(fixture, photo, { hasNoChildren: true, groupId: (await createOtherGroup(fixture)).id }),
    readResult: getGuardianPhoto,
    expected: NOT_FOUND,
  },
  {
    change: "a face photo's deletion",
    createRecord: ({ managerClient, child }) => uploadFacePhoto(managerClient, child.id),
    applyChange: ({ managerClient }, { id }) => managerClient.delete(`/faces/${id}`),
    readResult: ({ educator }) => restoredServer.getBody(educator, "/faces"),
    expected: { photos: [] },
  },
  {
    change: "an observation's deletion",
    createRecord: createObservation,
    applyChange: ({ educatorClient }, { id }) => educatorClient.delete(`/observations/${id}`),
    readResult: ({ educator }, { id }) => restoredServer.getBody(educator, `/observations/${id}`),
    expected: NOT_FOUND,
  },
  {
    change: "the removal of an observation's photo",
    createRecord: async (fixture) =>
      createObservation(fixture, { mediaIds: [(await uploadPhoto(fixture, "observation")).id] }),
    applyChange: ({ educatorClient }, { id }) => educatorClient.patch(`/observations/${id}`).send({ mediaIds: [] }),
    readResult: ({ educator }, { id }) => restoredServer.getBody(educator, `/observations/${id}`),
    expected: { mediaIds: [] },
  },
  {
    change: "an activity's deletion",
    createRecord: createPlanItem,
    applyChange: ({ educatorClient }, { id }) => educatorClient.delete(`/plan-items/${id}`),
    readResult: ({ educator, group }) =>
      restoredServer.getBody(educator, `/plan-items/week?groupId=${group.id}&weekStart=2027-03-08`),
    expected: NO_ITEMS,
  },
  {
    change: "an announcement's deletion",
    createRecord: ({ managerClient }) => createAnnouncement(managerClient),
    applyChange: ({ managerClient }, { id }) => managerClient.delete(`/announcements/${id}`),
    readResult: ({ guardian }) => restoredServer.getBody(guardian, "/announcements"),
    expected: NO_ITEMS,
  },
  {
    change: "the removal of an announcement's attachment",
    async createRecord(fixture) {
      const attachmentIds = [(await uploadPhoto(fixture, "announcement")).id];
      return createAnnouncement(fixture.educatorClient, { groupIds: [fixture.group.id], attachmentIds });
    },
    applyChange: ({ managerClient }, { id }) => managerClient.patch(`/announcements/${id}`).send({ attachmentIds: [] }),
    readResult: ({ guardian }, { id }) => restoredServer.getBody(guardian, `/announcements/${id}`),
    expected: { attachments: [] },
  },
  {
    change: "a smaller audience for a scheduled announcement",
    createRecord: ({ managerClient }) => createAnnouncement(managerClient, { publishAt: "2027-03-12T15:00:00.000Z" }),
    applyChange: ({ managerClient, group }, { id }) =>
      managerClient.patch(`/announcements/${id}`).send({ groupIds: [group.id] }),
    readResult: ({ manager }, { id }) => restoredServer.getBody(manager, `/announcements/${id}`),
    expected: { groupIds: [expect.any(String)] },
  },
  {
    change: "an email's deletion",
    createRecord: ({ educatorClient, guardian }) => createEmail(educatorClient, { recipientIds: [guardian.id] }),
    applyChange: ({ educatorClient }, { id }) => educatorClient.delete(`/emails/${id}`),
    readResult: ({ educator }) => restoredServer.getBody(educator, "/emails"),
    expected: NO_ITEMS,
  },
  {
    change: "a logbook item's deletion",
    createRecord: createItem,
    applyChange: deleteItem,
    readResult: getGuardianLogbook,
    expected: NO_ITEMS,
  },
  {
    change: "a deletion by an educator who joined the group after the backup",
    createRecord: async (fixture) => ({
      ...(await createItem(fixture)),
      otherClient: await createUserClient(server, fixture.managerClient, { role: "educator" }),
    }),
    async applyChange({ managerClient, group, child }, { id, otherClient }) {
      await managerClient.patch(`/users/${otherClient.session.user.id}`).send({ groupIds: [group.id] });
      await deleteItem({ educatorClient: otherClient, child }, { id });
    },
    readResult: getGuardianLogbook,
    expected: NO_ITEMS,
  },
  {
    change: "no deletion that its author undid",
    createRecord: createItem,
    async applyChange(fixture, item) {
      const { educatorClient, child } = fixture;
      await deleteItem(fixture, item).expect(204);
      const body = await buildLogbookItemBody(educatorClient, { childId: child.id });
      await educatorClient.put(`/logbook-items/${item.id}`).send(body);
    },
    readResult: getGuardianLogbook,
    expected: { items: [{ id: expect.any(String) }] },
  },
  {
    change: "a comment's deletion",
    createRecord: ({ guardianClient, child }) => createLogbookComment(guardianClient, { childId: child.id }),
    applyChange: ({ guardianClient }, { id }) => guardianClient.delete(`/logbook-comments/${id}`),
    readResult: getGuardianLogbook,
    expected: { comments: [] },
  },
  {
    change: "an illness report's deletion",
    createRecord: ({ educatorClient, child }) =>
      getSuccessBody(educatorClient.post("/illness-reports").send({ childId: child.id, note: "Pale" })),
    applyChange: ({ educatorClient }, { id }) => educatorClient.delete(`/illness-reports/${id}`),
    readResult: ({ guardian }, { id }) => restoredServer.getBody(guardian, `/illness-reports/${id}`),
    expected: NOT_FOUND,
  },
  {
    change: "a call's deletion",
    createRecord: ({ educatorClient, child }) => createFamilyCall(educatorClient, child),
    applyChange: ({ educatorClient }, { id }) => educatorClient.delete(`/family-calls/${id}`),
    readResult: ({ educator, child }) =>
      restoredServer.getBody(educator, `/family-contact?childId=${child.id}&topic=illness`),
    expected: { calls: [] },
  },
  {
    change: "a pickup notice's withdrawal",
    createRecord: createPickupNotice,
    applyChange: ({ managerClient }, { id }) => managerClient.delete(`/family-notices/${id}`),
    readResult: listNotices,
    expected: NO_ITEMS,
  },
  {
    change: "the refusal of an approved pickup",
    createRecord: createPickupNotice,
    applyChange: ({ managerClient }, { id }) =>
      managerClient.post(`/family-notices/${id}/decision`).send({ status: "declined" }),
    readResult: listNotices,
    expected: { items: [{ pickupStatus: "declined" }] },
  },
  {
    change: "a child's move to another group",
    createRecord: createOtherGroup,
    applyChange: ({ managerClient, child }, { id }) =>
      managerClient.patch(`/children/${child.id}`).send({ groupId: id }),
    readResult: ({ educator, child }) => restoredServer.getBody(educator, `/children/${child.id}`),
    expected: NOT_FOUND,
  },
  {
    change: "a child's departure",
    applyChange: (fixture) => endEnrollment(fixture),
    readResult: ({ manager, child }) => restoredServer.getBody(manager, `/children/${child.id}`),
    expected: { endDate: DEPARTURE_DATE, status: "left" },
  },
  {
    change: "the end of the child lookup",
    createRecord: ({ managerClient }) => managerClient.patch("/room-settings").send({ isChildLookupEnabled: true }),
    applyChange: ({ managerClient }) => managerClient.patch("/room-settings").send({ isChildLookupEnabled: false }),
    readResult: ({ manager }) => restoredServer.getBody(manager, "/room-settings"),
    expected: { isChildLookupEnabled: false },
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
