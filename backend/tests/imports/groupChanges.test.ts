import {
  buildTestInstant,
  createChild,
  createEnrolledChild,
  createGroup,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const EFFECTIVE_DATE = "2027-03-15";

async function createTwoChildren(secondChildInput = {}) {
  const { managerClient, group, child } = await createEnrolledChild(server);
  const secondChild = await createChild(managerClient, { groupId: group.id, firstName: "Noah", ...secondChildInput });
  const nextGroup = await createGroup(managerClient, { name: "Hiboux" });
  function moveChildren(groupId, effectiveDate = EFFECTIVE_DATE) {
    const changes = [child, secondChild].map(({ id }) => ({ childId: id, groupId }));
    return managerClient.post("/group-changes").send({ effectiveDate, changes });
  }
  return { managerClient, group, nextGroup, child, moveChildren };
}

it.each([
  ["2027-03-14", "Papillons"],
  [EFFECTIVE_DATE, "Hiboux"],
])("on %s, lists the moved children in %s", async (date, groupName) => {
  const { managerClient, nextGroup, moveChildren } = await createTwoChildren();

  await getSuccessBody(moveChildren(nextGroup.id));
  await server.setCurrentTime(buildTestInstant("07:00", date));

  expect((await managerClient.get("/children")).body.items).toMatchObject([{ groupName }, { groupName }]);
});

it("lists the planned changes", async () => {
  const { managerClient, group, nextGroup, moveChildren } = await createTwoChildren();

  await getSuccessBody(moveChildren(nextGroup.id));

  const expectedChange = { effectiveDate: EFFECTIVE_DATE, previousGroupId: group.id, groupName: "Hiboux" };
  expect((await managerClient.get("/group-changes")).body.items).toMatchObject([expectedChange, expectedChange]);
});

it("restores a single enrollment when a planned change is reverted", async () => {
  const { managerClient, group, nextGroup, child, moveChildren } = await createTwoChildren();
  await getSuccessBody(moveChildren(nextGroup.id));

  await getSuccessBody(moveChildren(group.id));

  const { enrollments } = (await managerClient.get(`/children/${child.id}`)).body;
  expect(enrollments).toMatchObject([{ groupId: group.id, startDate: child.startDate, endDate: null }]);
});

it("moves no child when one leaves before the date", async () => {
  const { managerClient, nextGroup, moveChildren } = await createTwoChildren({ endDate: "2027-03-12" });

  expectError(await moveChildren(nextGroup.id), 422, "GROUP_CHANGE_AFTER_DEPARTURE");

  expect((await managerClient.get("/group-changes")).body.items).toEqual([]);
});

it("rejects a past date", async () => {
  const { nextGroup, moveChildren } = await createTwoChildren();

  expectError(await moveChildren(nextGroup.id, "2027-03-09"), 422, "GROUP_CHANGE_IN_PAST");
});
