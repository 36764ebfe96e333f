import { registerSharedDevice } from "@nidelle/dev/testing/sharedDeviceFixtures";
import { MANAGER_LIST, MANAGER_RECORD, PUBLIC } from "./outcomes";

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
];
