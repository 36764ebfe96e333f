import { z } from "zod";
import { dateSchema, describeDateRangeIssue, instantSchema, pageQuerySchema } from "../common";
import { AUDIT_CATEGORIES, auditActionSchema } from "./auditActions";

export const auditEventQuerySchema = pageQuerySchema
  .extend({
    category: z.enum(AUDIT_CATEGORIES).optional(),
    childId: z.uuid().optional(),
    actorId: z.uuid().optional(),
    from: dateSchema.optional(),
    to: dateSchema.optional(),
  })
  .refine(({ from, to }) => !from || !to || from <= to, describeDateRangeIssue("from", "to"));
export type AuditEventQuery = z.infer<typeof auditEventQuerySchema>;
export type AuditFilter = Omit<AuditEventQuery, "cursor" | "limit">;

export const auditEventSchema = z.object({
  id: z.uuid(),
  action: auditActionSchema,
  at: instantSchema,
  actorId: z.uuid(),
  actorName: z.string(),
  childId: z.uuid().nullable(),
  childName: z.string().nullable(),
  /** The name of the affected record, such as a document title. Always null for a conversation or a comment. */
  subject: z.string().nullable(),
  /** The reason that was entered for an override or a correction. */
  reason: z.string().nullable(),
});
export type AuditEvent = z.infer<typeof auditEventSchema>;

export const auditActorSchema = z.object({ id: z.uuid(), name: z.string() });
export type AuditActor = z.infer<typeof auditActorSchema>;
