import type {
  ArchiveDownloadLink,
  AuditEvent,
  AuditFilter,
  ChildRetention,
  RequestArchiveInput,
} from "@nidelle/contracts";
import { createEnrolledChild, getSuccessBody, listItems, type EnrolledChildFixture, type TestClient } from "./fixtures";
import type { TestServer } from "./testServer";

type ChildFixture = Pick<EnrolledChildFixture, "managerClient" | "child">;

/** The day before TEST_DATE. */
export const DEPARTURE_DATE = "2027-03-09";

export async function endEnrollment({ managerClient, child }: ChildFixture, endDate = DEPARTURE_DATE): Promise<void> {
  await getSuccessBody(managerClient.patch(`/children/${child.id}`).send({ endDate }));
}

export async function createDepartedChild(server: TestServer): Promise<EnrolledChildFixture> {
  const fixture = await createEnrolledChild(server);
  await endEnrollment(fixture);
  return fixture;
}

export function eraseChild({ managerClient, child }: ChildFixture): Promise<ChildRetention> {
  return getSuccessBody(managerClient.post(`/children/${child.id}/erase`));
}

export async function buildArchive(
  server: TestServer,
  client: TestClient,
  childId: string,
  input?: RequestArchiveInput,
): Promise<void> {
  await getSuccessBody(client.post(`/children/${childId}/archive`).send(input));
  await server.runPendingJobs();
}

export function createDownloadLink(client: TestClient, childId: string): Promise<ArchiveDownloadLink> {
  return getSuccessBody(client.post(`/children/${childId}/archive/link`));
}

export function listAuditEvents(managerClient: TestClient, filter: AuditFilter = {}): Promise<AuditEvent[]> {
  return listItems(managerClient, "/audit-events", filter);
}
