import { z } from "zod";
import { instantSchema } from "../common";
import { idempotencyKeySchema } from "./batch";

/** The body of every queueable endpoint also accepts these fields. A live request sends only `replacedEdits`. */
export const replayFieldsSchema = z.object({
  /** The request is a replay: it reports an action that has already happened. A multipart field is a string. */
  recordedOffline: z.union([z.boolean(), z.stringbool()]).optional(),
  /** The device time at which the user acted. */
  queuedAt: instantSchema.optional(),
  /** For an edit, the body's fields as they were before it. A stale edit is then merged instead of refused. */
  baseValues: z.record(z.string(), z.unknown()).optional(),
  /**
   * The unacknowledged edits that this one replaced, oldest first. The last one that was stored is the merge base, and
   * the others are refused if they arrive later. The default `authorId` is the caller.
   */
  replacedEdits: z
    .array(
      z.object({
        idempotencyKey: idempotencyKeySchema,
        authorId: z.uuid().optional(),
        body: z.record(z.string(), z.unknown()),
      }),
    )
    .optional(),
  /** From a manager: the deactivated staff member who made the entry. */
  onBehalfOf: z.uuid().optional(),
});
export type ReplayFields = z.infer<typeof replayFieldsSchema>;

export function omitReplayFields(body: object): Record<string, unknown> {
  return Object.fromEntries(Object.entries(body).filter(([name]) => !Object.hasOwn(replayFieldsSchema.shape, name)));
}
