import { z } from "zod";

export const MAX_BATCH_ENTRY_COUNT = 200;

export const idempotencyKeySchema = z.string().min(1).max(200);

const batchEntrySchema = z.strictObject({
  method: z.enum(["POST", "PUT", "PATCH", "DELETE"]),
  /** The path and query string of a queueable endpoint that is not an upload. */
  url: z.string().startsWith("/").max(2000),
  body: z.record(z.string(), z.unknown()).default({}),
  /** Interchangeable with the Idempotency-Key header of the same request sent alone. */
  idempotencyKey: idempotencyKeySchema,
  /** After an entry fails, the later entries with the same key are skipped. */
  orderingKey: z.string().max(200).optional(),
});
export type BatchEntry = z.infer<typeof batchEntrySchema>;

export const batchSchema = z.strictObject({ entries: z.array(batchEntrySchema).min(1).max(MAX_BATCH_ENTRY_COUNT) });

/** HTTP's Failed Dependency: the entry was not run, because an earlier one with its `orderingKey` failed. */
export const SKIPPED_ENTRY_STATUS = 424;

/** The status and body of the entry's response, had it been sent alone. */
const batchResultSchema = z.object({ status: z.int(), body: z.unknown().optional() });
export type BatchResult = z.infer<typeof batchResultSchema>;

/** `results` has the order of `entries`. */
export const batchResponseSchema = z.object({ results: z.array(batchResultSchema) });
