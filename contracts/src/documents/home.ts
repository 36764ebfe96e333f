import { z } from "zod";
import { periodFieldsSchema } from "../absences/datePeriod";
import { monthSchema } from "../common";
import { CONTRIBUTION_ATTACHMENT_KINDS } from "../paperwork/contributions";
import { pendingSignatureSchema } from "./documents";

const outdatedSheetSummarySchema = periodFieldsSchema.extend({ sheetCount: z.int() });
export type OutdatedSheetSummary = z.infer<typeof outdatedSheetSummarySchema>;

const attachmentRequestSchema = z.object({
  applicationId: z.uuid(),
  childName: z.string(),
  kinds: z.array(z.enum(CONTRIBUTION_ATTACHMENT_KINDS)),
});
export type AttachmentRequest = z.infer<typeof attachmentRequestSchema>;

export const documentHomeSectionSchema = z.object({
  /** The documents that await the caller's signature, oldest first. */
  pendingSignatures: z.array(pendingSignatureSchema),
  /** The supporting documents that the caller's own contribution applications lack. */
  attachmentRequests: z.array(attachmentRequestSchema),
  /** The facility's documents that await anyone's signature. 0 unless the caller is a manager. */
  unsignedCount: z.int(),
  /** The earliest period with sent attendance sheets that are outdated. Null unless the caller is a manager. */
  outdatedSheets: outdatedSheetSummarySchema.nullable(),
  /** For a manager, a period that has just ended and has no sent sheet. */
  dueSheetPeriod: periodFieldsSchema.nullable(),
  /** For a manager, a month that has just ended, with a signed agreement and no issued statement. */
  dueStatementMonth: monthSchema.nullable(),
});
export type DocumentHomeSection = z.infer<typeof documentHomeSectionSchema>;
