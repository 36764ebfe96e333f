import { z } from "zod";
import { dateSchema, DAY_MS, instantSchema } from "../common";

const ROLL_CALL_KINDS = ["drill", "evacuation", "outing", "head_count"] as const;
export const rollCallKindSchema = z.enum(ROLL_CALL_KINDS);
export type RollCallKind = z.infer<typeof rollCallKindSchema>;

export function isFacilityWideKind(kind: RollCallKind): boolean {
  return kind === "drill" || kind === "evacuation";
}

const startFields = {
  id: z.uuid(),
  kind: rollCallKindSchema,
  /** Null for a drill or an evacuation. */
  groupId: z.uuid().nullable(),
  startedAt: instantSchema,
  /** The last roll call of the same series that the device knew. The two are never merged. */
  previousId: z.uuid().nullable(),
};

const rollCallStartSchema = z
  .strictObject(startFields)
  .refine(({ kind, groupId }) => isFacilityWideKind(kind) === (groupId === null), {
    path: ["groupId"],
    message: "groupId must be null when kind is drill or evacuation, and is required otherwise",
  });
export type RollCallStart = z.infer<typeof rollCallStartSchema>;

const optionalIdSchema = z.uuid().nullable().default(null);

const eventFields = {
  id: z.uuid(),
  type: z.enum(["start", "check", "uncheck", "finish"]),
  at: instantSchema,
  /** A check or an uncheck has either `childId` or `userId`. */
  childId: optionalIdSchema,
  userId: optionalIdSchema,
  /** For an uncheck, the check that it cancels. */
  cancelledEventId: optionalIdSchema,
  /** For a finish, the group that has finished. Null finishes the whole roll call. */
  groupId: optionalIdSchema,
};

/** Every event repeats the start of its roll call, so that it can be delivered before any other. */
export const createRollCallEventSchema = z
  .strictObject({ ...eventFields, rollCall: rollCallStartSchema })
  .refine(
    ({ type, childId, userId }) =>
      [childId, userId].filter(Boolean).length === (type === "check" || type === "uncheck" ? 1 : 0),
    "type=check and type=uncheck require one of childId and userId; other types accept neither",
  )
  .refine(({ type, cancelledEventId }) => (type === "uncheck") === (cancelledEventId !== null), {
    path: ["cancelledEventId"],
    message: "cancelledEventId is required when type=uncheck, and must be null otherwise",
  })
  .refine(({ type, groupId }) => type === "finish" || groupId === null, {
    path: ["groupId"],
    message: "groupId requires type=finish",
  })
  .refine(({ at, rollCall }) => Math.abs(Date.parse(at) - Date.parse(rollCall.startedAt)) < DAY_MS, {
    path: ["at"],
    message: "at must be within 24 hours of rollCall.startedAt",
  });
export type CreateRollCallEventInput = z.infer<typeof createRollCallEventSchema>;

/** `childId` is null for a child who is out of the caller's scope. */
const rollCallEventSchema = z.object({ ...eventFields, rollCall: z.object(startFields), authorName: z.string() });
export type RollCallEvent = z.infer<typeof rollCallEventSchema>;

export const rollCallDaySchema = z.object({ date: dateSchema, events: z.array(rollCallEventSchema) });
export type RollCallDay = z.infer<typeof rollCallDaySchema>;
