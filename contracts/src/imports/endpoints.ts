import { createPageSchema, pageQuerySchema } from "../common";
import type { Endpoint } from "../endpoint";
import { userSchema } from "../facility/users";
import { changeGroupsSchema, plannedGroupChangeSchema } from "./groupChanges";
import { rosterImportResultSchema, sentInvitationsSchema } from "./rosterImport";
import { rosterImportQuerySchema } from "./rosterOptions";

export const importEndpoints = {
  importRoster: {
    method: "POST",
    path: "/children/import",
    roles: ["manager"],
    query: rosterImportQuerySchema,
    response: rosterImportResultSchema,
    status: 201,
    isUpload: true,
    otherStatuses: { 200: "The preview of a dry run" },
    hasTransaction: false,
    resource: "children",
  },
  listUninvitedGuardians: {
    method: "GET",
    path: "/pending-invitations",
    roles: ["manager"],
    query: pageQuerySchema,
    response: createPageSchema(userSchema),
    resource: "users",
    dependsOn: ["children"],
  },
  sendPendingInvitations: {
    method: "POST",
    path: "/pending-invitations/send",
    roles: ["manager"],
    response: sentInvitationsSchema,
    resource: "users",
  },
  listPlannedChanges: {
    method: "GET",
    path: "/group-changes",
    roles: ["manager"],
    query: pageQuerySchema,
    response: createPageSchema(plannedGroupChangeSchema),
    resource: "children",
    dependsOn: ["groups"],
  },
  changeGroups: {
    method: "POST",
    path: "/group-changes",
    roles: ["manager"],
    body: changeGroupsSchema,
    resource: "children",
  },
} as const satisfies Record<string, Endpoint>;
