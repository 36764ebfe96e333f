import { createPageSchema, idParamsSchema } from "../common";
import type { Endpoint } from "../endpoint";
import { ROLES, STAFF_ROLES } from "../facility/users";
import { batchResponseSchema, batchSchema } from "./batch";
import { conflictListQuerySchema, conflictSchema, resolveConflictSchema } from "./conflicts";

export const batchEndpoints = {
  runBatch: {
    method: "POST",
    path: "/batch",
    roles: ROLES,
    body: batchSchema,
    response: batchResponseSchema,
    hasTransaction: false,
    resource: "home",
  },
} as const satisfies Record<string, Endpoint>;

export const offlineEndpoints = {
  listConflicts: {
    method: "GET",
    path: "/conflicts",
    roles: STAFF_ROLES,
    query: conflictListQuerySchema,
    response: createPageSchema(conflictSchema),
    resource: "conflicts",
  },
  resolveConflict: {
    method: "POST",
    path: "/conflicts/:id/resolve",
    roles: STAFF_ROLES,
    params: idParamsSchema,
    body: resolveConflictSchema,
    response: conflictSchema,
    resource: "conflicts",
  },
} as const satisfies Record<string, Endpoint>;
