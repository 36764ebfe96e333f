import { TEST_DATE, TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { DEFAULT_CHILD } from "@nidelle/dev/testing/defaultRecords";
import { createEnrolledChild, createGroup } from "@nidelle/dev/testing/fixtures";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { raceRequests } from "../support/races";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

const REQUEST_BUILDERS = {
  "an enrollment": ({ managerClient }, groupId) => managerClient.post("/children").send({ ...DEFAULT_CHILD, groupId }),
  "a child's change of group": ({ managerClient, child }, groupId) =>
    managerClient.patch(`/children/${child.id}`).send({ groupId }),
  "a planned group change": ({ managerClient, child }, groupId) =>
    managerClient
      .post("/group-changes")
      .send({ effectiveDate: "2027-09-01", changes: [{ childId: child.id, groupId }] }),
  "an arrival": ({ managerClient, child }, groupId) =>
    managerClient.post("/attendance").send({ childId: child.id, type: "arrival", at: TEST_START_INSTANT, groupId }),
  "an educator's assignment": ({ managerClient, educator }, groupId) =>
    managerClient.patch(`/users/${educator.id}`).send({ groupIds: [groupId] }),
  "a substitution": ({ managerClient, educator }, groupId) =>
    managerClient.post("/substitutions").send({ userId: educator.id, groupId, from: TEST_DATE, to: TEST_DATE }),
};

it.each(Object.entries(REQUEST_BUILDERS))("rejects %s during the group's archiving", async (_name, buildRequest) => {
  const fixture = await createEnrolledChild(server);
  const group = await createGroup(fixture.managerClient, { name: "Hiboux" });
  const request = buildRequest(fixture, group.id);
  const archiveRequest = fixture.managerClient.delete(`/groups/${group.id}`);

  const [archiveResponse, response] = await raceRequests(server, "audit_events", archiveRequest, request);

  expect(archiveResponse.status).toBe(204);
  expectError(response, 404, "NOT_FOUND");
});

it("rejects a group's archiving during an enrollment in it", async () => {
  const { managerClient } = await createEnrolledChild(server);
  const group = await createGroup(managerClient, { name: "Hiboux" });
  const request = managerClient.post("/children").send({ ...DEFAULT_CHILD, groupId: group.id });
  const archiveRequest = managerClient.delete(`/groups/${group.id}`);

  const [response, archiveResponse] = await raceRequests(server, "audit_events", request, archiveRequest);

  expect(response.status).toBe(201);
  expectError(archiveResponse, 422, "GROUP_NOT_EMPTY");
});
