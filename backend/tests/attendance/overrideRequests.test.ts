import {
  createOverrideRequest,
  createPickupRestriction,
  createPresentChild,
} from "@nidelle/dev/testing/attendanceFixtures";
import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { buildTestInstant, createAttendanceEvent } from "@nidelle/dev/testing/fixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const APPROVAL = { status: "approved", overrideReason: "Confirmed by phone" };

async function createPendingRequest() {
  const fixture = await createPresentChild(server);
  const request = await createOverrideRequest(fixture);
  return { ...fixture, request, requestUrl: `/override-requests/${request.id}` };
}

describe("override requests", () => {
  it("notifies the manager with a link to the request", async () => {
    const { managerClient, request } = await createPendingRequest();

    expect(await listNotifications(managerClient)).toMatchObject([
      { target: { screen: "OverrideRequest", params: { requestId: request.id } } },
    ]);
  });

  it("records the departure on approval", async () => {
    const { managerClient, child, requestUrl } = await createPendingRequest();

    await managerClient.patch(requestUrl).send(APPROVAL);

    const { events } = (await managerClient.get("/attendance").query({ childId: child.id })).body;
    expect(events.at(-1)).toMatchObject({ pickupName: "Paul Girard", overrideReason: APPROVAL.overrideReason });
  });

  it("notifies the educator of a refusal", async () => {
    const { managerClient, educatorClient, requestUrl } = await createPendingRequest();

    await managerClient.patch(requestUrl).send({ status: "declined" });

    expect(await listNotifications(educatorClient)).toMatchObject([{ title: "Departure refused" }]);
  });

  it("forbids an educator to approve", async () => {
    const { educatorClient, requestUrl } = await createPendingRequest();

    expectError(await educatorClient.patch(requestUrl).send(APPROVAL), 403, "FORBIDDEN");
  });

  it("refuses an approval when the person was restricted after the request", async () => {
    const fixture = await createPendingRequest();
    await createPickupRestriction(fixture, "Paul Girard");

    expectError(await fixture.managerClient.patch(fixture.requestUrl).send(APPROVAL), 422, "PICKUP_RESTRICTED");
  });

  it("closes the request when the child leaves with someone else", async () => {
    const { managerClient, educatorClient, child, guardian, requestUrl } = await createPendingRequest();
    await createAttendanceEvent(educatorClient, { childId: child.id, type: "departure", pickupName: guardian.name });

    expectError(await managerClient.patch(requestUrl).send(APPROVAL), 422, "OVERRIDE_REQUEST_CLOSED");
  });

  it("closes the request at midnight", async () => {
    const { managerClient, requestUrl } = await createPendingRequest();
    await server.setCurrentTime(buildTestInstant("07:00", "2027-03-11"));

    expectError(await managerClient.patch(requestUrl).send(APPROVAL), 422, "OVERRIDE_REQUEST_CLOSED");
  });
});

describe("the time of an overridden departure", () => {
  async function requestOverride(at) {
    const fixture = await createPresentChild(server);
    const body = { childId: fixture.child.id, pickupName: "Paul Girard", at };
    return { ...fixture, response: await fixture.educatorClient.post("/override-requests").send(body) };
  }

  it.each([
    ["the educator's", buildTestInstant("08:45"), buildTestInstant("08:45")],
    ["the approval's by default", undefined, buildTestInstant("10:15")],
  ])("is %s", async (_description, at, expectedDepartureAt) => {
    const { managerClient, child, response } = await requestOverride(at);
    await server.setCurrentTime(buildTestInstant("10:15"));

    await managerClient.patch(`/override-requests/${response.body.id}`).send(APPROVAL).set("Idempotency-Key", "key-1");

    const { visits } = (await managerClient.get("/attendance").query({ childId: child.id })).body;
    expect(visits).toMatchObject([{ departureAt: expectedDepartureAt }]);
  });

  it("is in the manager's notification", async () => {
    const { managerClient } = await requestOverride(buildTestInstant("08:45"));

    expect((await listNotifications(managerClient))[0].body).toContain("8:45");
  });

  it.each([
    ["DEPARTURE_BEFORE_ARRIVAL", buildTestInstant("07:45")],
    ["TIME_IN_FUTURE", buildTestInstant("10:45")],
    ["PAST_DAY_LOCKED", buildTestInstant("08:45", "2027-03-09")],
  ])("returns %s for at=%s", async (expectedCode, at) => {
    expectError((await requestOverride(at)).response, 422, expectedCode);
  });
});

describe("attempt by a restricted person", () => {
  it.each([
    ["/attendance", { type: "departure", at: TEST_START_INSTANT }],
    ["/override-requests", {}],
    ["/pickup-attempts", { at: TEST_START_INSTANT }],
  ])("alerts the manager once for a repeated POST %s", async (path, fields) => {
    const fixture = await createPresentChild(server);
    await createPickupRestriction(fixture, "Marc Roy");
    const body = { childId: fixture.child.id, pickupName: "Marc Roy", ...fields };

    await fixture.educatorClient.post(path).send(body);
    await fixture.educatorClient.post(path).send(body);

    expect(await listNotifications(fixture.managerClient)).toMatchObject([
      { title: "A restricted person came for a child", isUrgent: true },
    ]);
  });
});
