import { z } from "zod";

const staleVersionErrorSchema = z.object({
  code: z.literal("STALE_VERSION"),
  details: z.object({ record: z.unknown() }),
});

/** Returns the current record that a STALE_VERSION error carries, or undefined for any other error. */
export function getLatestRecord<StoredRecord>(error: unknown): StoredRecord | undefined {
  return staleVersionErrorSchema.safeParse(error).data?.details.record as StoredRecord | undefined;
}
