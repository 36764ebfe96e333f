import { createPageSchema, idParamsSchema, pageQuerySchema } from "../common";
import type { Endpoint } from "../endpoint";
import {
  registerSharedDeviceSchema,
  roomAlertSchema,
  sharedDeviceRegistrationSchema,
  sharedDeviceSchema,
  verifySharedDeviceSchema,
} from "./sharedDevices";

export const sharedDeviceEndpoints = {
  listSharedDevices: {
    method: "GET",
    path: "/shared-devices",
    roles: ["manager"],
    query: pageQuerySchema,
    response: createPageSchema(sharedDeviceSchema),
    resource: "sharedDevices",
    dependsOn: ["groups", "users"],
  },
  registerSharedDevice: {
    method: "POST",
    path: "/shared-devices",
    roles: ["manager"],
    body: registerSharedDeviceSchema,
    response: sharedDeviceRegistrationSchema,
    status: 201,
    hasTransaction: false,
    resource: "sharedDevices",
  },
  revokeSharedDevice: {
    method: "DELETE",
    path: "/shared-devices/:id",
    roles: ["manager"],
    params: idParamsSchema,
    resource: "sharedDevices",
  },
  verifySharedDevice: {
    method: "POST",
    path: "/auth/verify-device",
    roles: "public",
    body: verifySharedDeviceSchema,
    response: sharedDeviceSchema,
    resource: "sharedDevices",
  },
  listRoomAlerts: {
    method: "GET",
    path: "/room-alerts",
    roles: ["educator"],
    response: createPageSchema(roomAlertSchema),
    resource: "roomAlerts",
    dependsOn: ["notifications"],
  },
  dismissRoomAlert: {
    method: "DELETE",
    path: "/room-alerts/:id",
    roles: ["educator"],
    params: idParamsSchema,
    resource: "roomAlerts",
  },
} as const satisfies Record<string, Endpoint>;
