import type { Child, CreateStaffEventInput, Group, ReplayFields, StaffEvent } from "@nidelle/contracts";
import {
  buildTestInstant,
  createChild,
  createEnrolledChild,
  createGroup,
  getSuccessBody,
  type EnrolledChildFixture,
  type TestClient,
} from "./fixtures";
import type { TestServer } from "./testServer";

/** The default is an arrival at 07:00. */
export function createStaffEvent(
  staffClient: TestClient,
  input: Partial<CreateStaffEventInput & ReplayFields> = {},
): Promise<StaffEvent> {
  const body = { type: "arrival", at: buildTestInstant("07:00"), ...input };
  return getSuccessBody(staffClient.post("/staff-attendance").send(body));
}

/** Like createEnrolledChild, with Noah Gagnon in Hiboux, a group to which the educator is not assigned. */
export async function createTwoGroups(
  server: TestServer,
): Promise<EnrolledChildFixture & { otherGroup: Group; otherChild: Child }> {
  const fixture = await createEnrolledChild(server);
  const { managerClient } = fixture;
  const otherGroup = await createGroup(managerClient, { name: "Hiboux", room: "Salle verte" });
  const otherChild = await createChild(managerClient, {
    groupId: otherGroup.id,
    firstName: "Noah",
    lastName: "Gagnon",
  });
  return { ...fixture, otherGroup, otherChild };
}

export async function enableChildLookup(managerClient: TestClient): Promise<void> {
  await getSuccessBody(managerClient.patch("/room-settings").send({ isChildLookupEnabled: true }));
}
