import {
  ANNOUNCEMENT_TEXT,
  createAnnouncement,
  getAnnouncement,
  listAnnouncements,
  listPinnedTitles,
} from "@nidelle/dev/testing/announcementFixtures";
import { buildTestInstant, createChild, createEnrolledChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { addGuardian, createTwoFamilies } from "@nidelle/dev/testing/mediaFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const { title: TITLE, body: BODY } = ANNOUNCEMENT_TEXT;

const server = await setUpTestServer();

async function listAnnouncementEmails(user) {
  return (await server.listEmails(user.email)).filter(({ subject }) => subject.includes(TITLE));
}

async function createAnnouncedFixture(input) {
  const fixture = await createEnrolledChild(server);
  const { id } = await createAnnouncement(fixture.managerClient, input);
  return { ...fixture, id, path: `/announcements/${id}` };
}

async function publishDueAnnouncements(time) {
  await server.setCurrentTime(buildTestInstant(time));
  await server.runScheduledJob("publishDueAnnouncements");
}

describe("audience", () => {
  it.each([
    ["2027-04-09", [TITLE]],
    ["2027-04-10", []],
  ])("pins for a family that starts on %s the titles %j", async (startDate, expectedTitles) => {
    const { managerClient, educatorClient, group } = await createEnrolledChild(server);
    const child = await createChild(managerClient, { groupId: group.id, firstName: "Noah", startDate });
    const guardianClient = await addGuardian(server, managerClient, child.id);

    await createAnnouncement(educatorClient, { groupIds: [group.id] });

    expect(await listPinnedTitles(guardianClient)).toEqual(expectedTitles);
  });

  it("hides an announcement to another group", async () => {
    const { managerClient, guardianClient } = await createEnrolledChild(server);
    const otherGroup = await createGroup(managerClient, { name: "Lucioles" });

    const { id } = await createAnnouncement(managerClient, { groupIds: [otherGroup.id] });

    expectError(await guardianClient.get(`/announcements/${id}`), 404, "NOT_FOUND");
  });

  it("refuses an educator's announcement to everyone", async () => {
    const { educatorClient } = await createEnrolledChild(server);

    expectError(await educatorClient.post("/announcements").send(ANNOUNCEMENT_TEXT), 403, "FORBIDDEN");
  });

  it("pins a current announcement for a guardian who is added later", async () => {
    const { managerClient, child } = await createAnnouncedFixture();

    expect(await listPinnedTitles(await addGuardian(server, managerClient, child.id))).toEqual([TITLE]);
  });

  it("hides the announcements from a guardian who has no child any more", async () => {
    const { guardian, guardianClient } = await createAnnouncedFixture();

    await server.queryRows("DELETE FROM guardianships WHERE user_id = $1", [guardian.id]);

    expect(await listAnnouncements(guardianClient)).toEqual([]);
  });

  it("refuses an educator's deletion of a manager's announcement", async () => {
    const { educatorClient, path } = await createAnnouncedFixture();

    expectError(await educatorClient.delete(path), 403, "FORBIDDEN");
  });
});

describe("email", () => {
  it("has the whole body", async () => {
    const body = `${BODY} `.repeat(50).trim();
    const { guardian } = await createAnnouncedFixture({ body });

    expect(await listAnnouncementEmails(guardian)).toMatchObject([{ text: expect.stringContaining(body) }]);
  });

  it("escapes the author's markup in the HTML part", async () => {
    const { guardian } = await createAnnouncedFixture({ body: "<img src>\n{{title}}" });

    const [email] = await listAnnouncementEmails(guardian);

    expect(email.html).toContain("&lt;img src&gt;<br>{{title}}");
  });

  it.each([
    [false, 0],
    [true, 1],
  ])("with isUrgent=%s, sends %i to a guardian who turned the topic off", async (isUrgent, expectedCount) => {
    const { managerClient, guardian, guardianClient } = await createEnrolledChild(server);
    await guardianClient.patch("/email-preferences").send({ announcements: false }).expect(200);

    await createAnnouncement(managerClient, { isUrgent });

    expect(await listAnnouncementEmails(guardian)).toHaveLength(expectedCount);
  });

  it("is cancelled by a deletion", async () => {
    const { managerClient, guardian, path } = await createAnnouncedFixture();

    await managerClient.delete(path).expect(204);

    expect(await listAnnouncementEmails(guardian)).toEqual([]);
  });
});

describe("reading", () => {
  it("counts each guardian once, and no staff member", async () => {
    const { managerClient, educatorClient, guardianClient } = await createTwoFamilies(server);
    const { id } = await createAnnouncement(managerClient);

    for (const client of [guardianClient, guardianClient, educatorClient]) {
      await client.post(`/announcements/${id}/read`).expect(200);
    }

    expect(await getAnnouncement(managerClient, id)).toMatchObject({ readCount: 1, recipientCount: 2 });
  });

  it("gives a guardian no count", async () => {
    const { guardianClient, id } = await createAnnouncedFixture();

    expect(await getAnnouncement(guardianClient, id)).not.toHaveProperty("recipientCount");
  });

  it.each([
    [false, []],
    [true, [TITLE]],
  ])("with isUrgent=%s, leaves the pinned titles %j", async (isUrgent, expectedTitles) => {
    const { guardianClient, path } = await createAnnouncedFixture({ isUrgent });

    await guardianClient.post(`${path}/read`).expect(200);

    expect(await listPinnedTitles(guardianClient)).toEqual(expectedTitles);
  });

  it("marks the notification as read", async () => {
    const { guardianClient, path } = await createAnnouncedFixture();

    await guardianClient.post(`${path}/read`).expect(200);

    expect(await listNotifications(guardianClient)).toMatchObject([{ title: TITLE, readAt: expect.any(String) }]);
  });
});

describe("reminder", () => {
  it("emails only the guardians who have not read the announcement", async () => {
    const { managerClient, guardianClient, guardian, otherGuardian } = await createTwoFamilies(server);
    const { id } = await createAnnouncement(managerClient);
    await guardianClient.post(`/announcements/${id}/read`).expect(200);

    await managerClient.post(`/announcements/${id}/remind`).expect(200);

    expect(await listAnnouncementEmails(guardian)).toHaveLength(1);
    expect(await listAnnouncementEmails(otherGuardian)).toHaveLength(2);
  });

  it("is refused within an hour of the previous one", async () => {
    const { managerClient, path } = await createAnnouncedFixture();
    await managerClient.post(`${path}/remind`).expect(200);

    expectError(await managerClient.post(`${path}/remind`), 422, "ANNOUNCEMENT_REMINDER_TOO_SOON");
  });

  it("is refused when every guardian has read the announcement", async () => {
    const { managerClient, guardianClient, path } = await createAnnouncedFixture();
    await guardianClient.post(`${path}/read`).expect(200);

    expectError(await managerClient.post(`${path}/remind`), 422, "ANNOUNCEMENT_REMINDER_UNAVAILABLE");
  });
});

describe("schedule", () => {
  const publishAt = buildTestInstant("15:00");

  it("hides the announcement before its time", async () => {
    const { guardianClient } = await createAnnouncedFixture({ publishAt });

    await publishDueAnnouncements("14:59");

    expect(await listAnnouncements(guardianClient)).toEqual([]);
  });

  it("emails the announcement once at its time", async () => {
    const { guardian } = await createAnnouncedFixture({ publishAt });

    await publishDueAnnouncements("15:00");
    await publishDueAnnouncements("15:01");

    expect(await listAnnouncementEmails(guardian)).toHaveLength(1);
  });

  it("publishes immediately when an edit removes the time", async () => {
    const { managerClient, guardianClient, path } = await createAnnouncedFixture({ publishAt });

    await managerClient.patch(path).send({ title: "Monday outing", publishAt: null }).expect(200);

    expect(await listPinnedTitles(guardianClient)).toEqual(["Monday outing"]);
  });

  it("refuses a past time", async () => {
    const { managerClient } = await createEnrolledChild(server);

    const response = await managerClient
      .post("/announcements")
      .send({ ...ANNOUNCEMENT_TEXT, publishAt: buildTestInstant("09:00") });

    expectError(response, 422, "ANNOUNCEMENT_TIME_PASSED");
  });

  it("refuses a new time after publication", async () => {
    const { managerClient, path } = await createAnnouncedFixture();

    expectError(await managerClient.patch(path).send({ publishAt }), 422, "ANNOUNCEMENT_ALREADY_PUBLISHED");
  });
});
