import { z } from "zod";

/** Every count is 0 unless the caller is a manager. */
export const paperworkHomeSectionSchema = z.object({
  unreviewedAccidentCount: z.int(),
  /** Children whose first day has arrived and is not confirmed. */
  unconfirmedStartCount: z.int(),
  signedRegistrationCount: z.int(),
  undecidedContributionCount: z.int(),
  /** The current year, when a child has the reduced contribution and that year has no rate. */
  missingRateYear: z.number().nullable(),
});
export type PaperworkHomeSection = z.infer<typeof paperworkHomeSectionSchema>;
