import { z } from "zod";
import { datePeriodSchema } from "../absences/datePeriod";
import { createPageSchema, dateSchema } from "../common";
import type { Endpoint } from "../endpoint";
import { STAFF_ROLES } from "../facility/users";
import { createRollCallEventSchema, rollCallDaySchema } from "./events";
import { outingConsentSchema } from "./outingConsents";
import { rollCallRecordSchema } from "./records";

export const rollCallEndpoints = {
  getRollCallDay: {
    method: "GET",
    path: "/roll-call-events",
    roles: STAFF_ROLES,
    response: rollCallDaySchema,
    resource: "rollCalls",
  },
  recordRollCallEvent: {
    method: "POST",
    path: "/roll-call-events",
    roles: STAFF_ROLES,
    body: createRollCallEventSchema,
    resource: "rollCalls",
    isQueueable: true,
  },
  listRollCalls: {
    method: "GET",
    path: "/roll-calls",
    roles: ["manager"],
    query: z.strictObject({ date: dateSchema }),
    response: createPageSchema(rollCallRecordSchema),
    resource: "rollCalls",
  },
  /** Evacuations are included. */
  listDrills: {
    method: "GET",
    path: "/drills",
    roles: ["manager"],
    query: datePeriodSchema,
    response: createPageSchema(rollCallRecordSchema),
    resource: "rollCalls",
  },
  downloadDrillRegister: {
    method: "GET",
    path: "/drills/pdf",
    roles: ["manager"],
    query: datePeriodSchema,
    downloadType: "application/pdf",
    resource: "rollCalls",
  },
  listOutingConsents: {
    method: "GET",
    path: "/outing-consents",
    roles: STAFF_ROLES,
    response: createPageSchema(outingConsentSchema),
    resource: "children",
    dependsOn: ["documents"],
  },
} as const satisfies Record<string, Endpoint>;
