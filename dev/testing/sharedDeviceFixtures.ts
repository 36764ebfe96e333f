import type { Session, SharedDeviceRegistration, User } from "@nidelle/contracts";
import { TEST_PASSWORD } from "./constants";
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
