import { ROLES } from "@nidelle/contracts";
import { z } from "zod";
import type { ServiceContext } from "../serviceContext";

/** The `data` of a journal entry that comes from an audit event. */
export const journalEventSchema = z.object({
  facilityId: z.uuid(),
  actorId: z.uuid(),
  actorRole: z.enum(ROLES),
  at: z.coerce.date(),
  recordId: z.uuid(),
  childId: z.uuid().nullable(),
  memberId: z.uuid().nullable(),
  endDate: z.iso.date().nullable(),
  /** The result of the SQL function build_journal_state. */
  state: z.unknown().optional(),
});
export type JournalEvent = z.infer<typeof journalEventSchema>;

export type EventHandler = (context: ServiceContext, event: JournalEvent) => Promise<unknown>;
