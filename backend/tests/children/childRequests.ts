import { createChild, createGuardianship, getSuccessBody } from "@nidelle/dev/testing/fixtures";

export function updateChild({ managerClient, child }, changes) {
  return getSuccessBody(managerClient.patch(`/children/${child.id}`).send(changes));
}

export function getChildRecord({ managerClient, child }) {
  return getSuccessBody(managerClient.get(`/children/${child.id}`));
}

/** Returns `fixture` for a second record of its child, with the same guardian. */
export async function createDuplicate(fixture, input = {}) {
  const child = await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Leah", ...input });
  await createGuardianship(fixture.managerClient, { childId: child.id, userId: fixture.guardian.id });
  return { ...fixture, child };
}

export function postMerge({ managerClient, child }, duplicate, input) {
  return managerClient.post(`/children/${child.id}/merge`).send({ duplicateChildId: duplicate.child.id, ...input });
}

export function mergeRecords(fixture, duplicate, input) {
  return getSuccessBody(postMerge(fixture, duplicate, input));
}
