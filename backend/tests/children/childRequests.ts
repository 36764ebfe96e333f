import { getSuccessBody } from "@nidelle/dev/testing/fixtures";

export function updateChild({ managerClient, child }, changes) {
  return getSuccessBody(managerClient.patch(`/children/${child.id}`).send(changes));
}

export function getChildRecord({ managerClient, child }) {
  return getSuccessBody(managerClient.get(`/children/${child.id}`));
}
