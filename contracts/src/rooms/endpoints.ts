import { datePeriodSchema } from "../absences/datePeriod";
import { createPageSchema, idParamsSchema } from "../common";
import type { Endpoint } from "../endpoint";
import { STAFF_ROLES } from "../facility/users";
import { locationChangeSchema } from "./locations";
import { roomSettingsSchema, updateRoomSettingsSchema } from "./ratioRules";
import {
  childLookupQuerySchema,
  childLookupResultSchema,
  ratioHistoryQuerySchema,
  ratioHistorySchema,
  roomOverviewSchema,
  updateWalkingSchema,
  visitorRosterSchema,
} from "./rooms";
import { cancelStaffEventSchema, createStaffEventSchema, staffDaySchema, staffEventSchema } from "./staffEvents";

export const roomEndpoints = {
  getRoomOverview: {
    method: "GET",
    path: "/rooms",
    roles: STAFF_ROLES,
    response: roomOverviewSchema,
    resource: "rooms",
    dependsOn: ["groups", "users"],
  },
  changeLocation: {
    method: "POST",
    path: "/location-changes",
    roles: STAFF_ROLES,
    body: locationChangeSchema,
    resource: "rooms",
    isQueueable: true,
  },
  getRoomSettings: {
    method: "GET",
    path: "/room-settings",
    roles: ["manager"],
    response: roomSettingsSchema,
    resource: "rooms",
  },
  updateRoomSettings: {
    method: "PATCH",
    path: "/room-settings",
    roles: ["manager"],
    body: updateRoomSettingsSchema,
    response: roomSettingsSchema,
    resource: "rooms",
  },
  recordStaffEvent: {
    method: "POST",
    path: "/staff-attendance",
    roles: STAFF_ROLES,
    body: createStaffEventSchema,
    response: staffEventSchema,
    status: 201,
    resource: "rooms",
    isQueueable: true,
  },
  cancelStaffEvent: {
    method: "POST",
    path: "/staff-attendance/:id/cancel",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    body: cancelStaffEventSchema,
    resource: "rooms",
    isQueueable: true,
  },
  listStaffDays: {
    method: "GET",
    path: "/staff-attendance",
    roles: STAFF_ROLES,
    query: datePeriodSchema,
    response: createPageSchema(staffDaySchema),
    resource: "rooms",
  },
  getRatioHistory: {
    method: "GET",
    path: "/ratio-history",
    roles: ["manager"],
    query: ratioHistoryQuerySchema,
    response: ratioHistorySchema,
    resource: "rooms",
    dependsOn: ["attendance"],
  },
  searchChildren: {
    method: "GET",
    path: "/child-lookup",
    roles: ["educator"],
    query: childLookupQuerySchema,
    response: createPageSchema(childLookupResultSchema),
    resource: "rooms",
  },
  getVisitorRoster: {
    method: "GET",
    path: "/visitor-roster",
    roles: ["educator"],
    response: visitorRosterSchema,
    resource: "children",
    dependsOn: ["safetyProfiles"],
  },
  updateWalking: {
    method: "PUT",
    path: "/children/:id/walking",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    body: updateWalkingSchema,
    resource: "rooms",
  },
} as const satisfies Record<string, Endpoint>;
