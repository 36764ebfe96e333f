import { z } from "zod";

const setupStepSchema = z.enum(["children", "educators", "guardians"]);
export type SetupStep = z.infer<typeof setupStepSchema>;

/** Every count is 0 unless the caller is a manager. */
export const paperworkHomeSectionSchema = z.object({
  unreviewedAccidentCount: z.int(),
  /** Children whose first day has arrived and is not confirmed. */
  unconfirmedStartCount: z.int(),
  signedRegistrationCount: z.int(),
  undecidedContributionCount: z.int(),
  /** The active children, and those of them whose file has every required item. */
  childFileCount: z.int(),
  completeFileCount: z.int(),
  /** The current year, when a child has the reduced contribution and that year has no rate. */
  missingRateYear: z.number().nullable(),
  /** What the facility lacks: a child, an educator (except in a home), an invited guardian. Empty unless a manager. */
  missingSetupSteps: z.array(setupStepSchema),
});
export type PaperworkHomeSection = z.infer<typeof paperworkHomeSectionSchema>;
