import {
  createAnonymousClient,
  createChild,
  createClient,
  createFacility,
  createGroup,
  createGuardianship,
  createUserClient,
} from "@nidelle/dev/testing/fixtures";
import { registerSharedDevice } from "@nidelle/dev/testing/sharedDeviceFixtures";
import { expect, it } from "vitest";
import { routes } from "../../src/routes/apiRoutes";
import { accessCases, prepareRequest, sendRequest } from "../accessMatrix/requests";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const otherFacility = await createFacility(server);

/** From least to most access, so that the rejected callers share one fixture with the first allowed caller. */
const CLIENT_FACTORIES = {
  anonymous: () => createAnonymousClient(server),
  async otherGroupEducator({ managerClient }) {
    const group = await createGroup(managerClient, { name: "Lucioles" });
    return createUserClient(server, managerClient, { role: "educator", groupIds: [group.id] });
  },
  async otherRoomTabletManager({ manager, managerClient }) {
    const group = await createGroup(managerClient, { name: "Coccinelles" });
    return createClient(server, (await registerSharedDevice(server, { manager, group })).session);
  },
  async otherFamilyGuardian({ managerClient, group }) {
    const child = await createChild(managerClient, { groupId: group.id, firstName: "Noah", lastName: "Morin" });
    const client = await createUserClient(server, managerClient, { role: "guardian" });
    await createGuardianship(managerClient, { childId: child.id, userId: client.session.user.id });
    return client;
  },
  otherFacilityManager: async () => createClient(server, await server.createSession(otherFacility.manager.id)),
  guardian: (fixture) => fixture.guardianClient,
  educator: (fixture) => fixture.educatorClient,
  manager: (fixture) => fixture.managerClient,
};

function getOutcome(response, { protectedValue }) {
  if (!response.ok) {
    return response.status;
  }
  return protectedValue && !response.text.includes(protectedValue) ? "filtered" : "allowed";
}

it("has a case for every route", () => {
  const coveredRoutes = new Set(accessCases.map((accessCase) => accessCase.route));

  expect([...coveredRoutes].sort()).toEqual(routes.map(({ endpoint }) => `${endpoint.method} ${endpoint.path}`).sort());
});

it.each(accessCases.map((accessCase) => [accessCase.route, accessCase]))(
  "enforces access to %s",
  async (route, accessCase) => {
    const outcomes = {};
    let preparedRequest = null;

    for (const [callerName, createCallerClient] of Object.entries(CLIENT_FACTORIES)) {
      preparedRequest ??= await prepareRequest(server, accessCase);
      const { fixture, request } = preparedRequest;
      const response = await sendRequest(await createCallerClient(fixture), route, request);
      outcomes[callerName] = getOutcome(response, request);
      // A successful write changes the fixture, so the next caller needs a new one.
      if (response.ok && !route.startsWith("GET")) {
        preparedRequest = null;
      }
    }

    // On a room's tablet, a manager has the outcome of that room's educator, unless the case states another.
    expect(outcomes).toEqual({
      otherRoomTabletManager: accessCase.expected.otherGroupEducator,
      ...accessCase.expected,
    });
  },
);
