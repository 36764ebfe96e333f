import type { Session, SharedDeviceRegistration, User } from "@nidelle/contracts";
import { TEST_PASSWORD, TEST_START_INSTANT } from "./constants";
import {
  createAnonymousClient,
  createClient,
  getSuccessBody,
  type EnrolledChildFixture,
  type TestClient,
} from "./fixtures";
import type { TestServer } from "./testServer";

/** Registers a tablet for `group`. It uses a new session, so that the fixture's `managerClient` stays valid. */
export async function registerSharedDevice(
  server: TestServer,
  { manager, group }: Pick<EnrolledChildFixture, "manager" | "group">,
): Promise<SharedDeviceRegistration> {
  const client = createClient(server, await server.createSession(manager.id));
  return getSuccessBody(client.post("/shared-devices").send({ groupId: group.id, name: "Blue tablet" }));
}

export async function createSharedDeviceClient(
  server: TestServer,
  { deviceToken }: SharedDeviceRegistration,
  { email }: User,
): Promise<TestClient> {
  const request = createAnonymousClient(server)
    .post("/auth/login")
    .send({ email, password: TEST_PASSWORD, deviceToken });
  return createClient(server, await getSuccessBody<Session>(request));
}

/** The manager reports that Marc Roy came for the child, which alerts the child's room. */
export async function reportPickupAttempt({ managerClient, child }: EnrolledChildFixture): Promise<void> {
  const body = { childId: child.id, pickupName: "Marc Roy", at: TEST_START_INSTANT };
  await getSuccessBody(managerClient.post("/pickup-attempts").send(body));
}
