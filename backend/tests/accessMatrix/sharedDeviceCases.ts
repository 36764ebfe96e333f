import { createClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { registerSharedDevice, reportPickupAttempt } from "@nidelle/dev/testing/sharedDeviceFixtures";
import { MANAGER_LIST, MANAGER_RECORD, PUBLIC, STAFF_CHILD_LIST, STAFF_CHILD_RECORD } from "./outcomes";

const NO_MANAGER = { manager: 403, otherFacilityManager: 403 };

async function createRoomAlert(fixture, server) {
  const { session } = await registerSharedDevice(server, fixture);
  await reportPickupAttempt(fixture);
  const tabletClient = createClient(server, session);
  const { items } = await getSuccessBody(tabletClient.get("/room-alerts"));
  return { alert: items[0], tabletClient };
}

export const accessCases = [
  {
    route: "GET /shared-devices",
    expected: MANAGER_LIST,
    buildRequest: async (fixture, server) => ({
      protectedValue: (await registerSharedDevice(server, fixture)).device.id,
    }),
  },
  {
    route: "POST /shared-devices",
    expected: MANAGER_RECORD,
    buildRequest: ({ group }) => ({ body: { groupId: group.id, name: "Blue tablet" } }),
  },
  {
    route: "DELETE /shared-devices/:id",
    expected: MANAGER_RECORD,
    buildRequest: async (fixture, server) => ({ params: (await registerSharedDevice(server, fixture)).device }),
  },
  {
    route: "POST /auth/verify-device",
    expected: PUBLIC,
    buildRequest: async (fixture, server) => ({
      body: { deviceToken: (await registerSharedDevice(server, fixture)).deviceToken },
    }),
  },
  {
    route: "GET /room-alerts",
    expected: { ...STAFF_CHILD_LIST, ...NO_MANAGER, educator: "filtered" },
    buildRequest: async (fixture, server) => ({ protectedValue: (await createRoomAlert(fixture, server)).alert.id }),
  },
  {
    route: "DELETE /room-alerts/:id",
    expected: { ...STAFF_CHILD_RECORD, ...NO_MANAGER, educator: 404 },
    async buildRequest(fixture, server) {
      const { alert, tabletClient } = await createRoomAlert(fixture, server);
      return { params: alert, allowedClient: tabletClient };
    },
  },
];
