import type { AuditActor, AuditEvent, AuditEventQuery, Page, PageQuery } from "@nidelle/contracts";
import { assertChildrenWritable } from "../../policies/departurePolicy";
import * as auditRepository from "../../repositories/privacy/auditRepository";
import type { NewAuditEvent } from "../../repositories/privacy/auditRepository";
import type { ServiceContext } from "../serviceContext";

/** An event about a child needs authorizeAndAuditChildWrite. */
type FacilityAuditEvent = NewAuditEvent & { childId?: never };

export function recordAuditEvents(context: ServiceContext, events: FacilityAuditEvent[]): Promise<void> {
  return auditRepository.insertAuditEvents(context.db, context.actor, events, context.clock.getCurrentTime());
}

export function recordAuditEvent(context: ServiceContext, event: FacilityAuditEvent): Promise<void> {
  return recordAuditEvents(context, [event]);
}

/** Audits writes to children's data. CHILD_LEFT or CHILD_ERASED, from the departure policy, rolls them back. */
export async function authorizeAndAuditChildWrites(context: ServiceContext, events: NewAuditEvent[]): Promise<void> {
  // The insert comes first: its foreign key waits for a concurrent erasure, which the check then sees.
  await auditRepository.insertAuditEvents(context.db, context.actor, events, context.clock.getCurrentTime());
  await assertChildrenWritable(context, events);
}

export function authorizeAndAuditChildWrite(context: ServiceContext, event: NewAuditEvent): Promise<void> {
  return authorizeAndAuditChildWrites(context, [event]);
}

export function listAuditEvents(context: ServiceContext, query: AuditEventQuery): Promise<Page<AuditEvent>> {
  return auditRepository.listAuditEvents(context.db, context.facility, query);
}

export function listAuditActors(context: ServiceContext, query: PageQuery): Promise<Page<AuditActor>> {
  return auditRepository.listAuditActors(context.db, context.facility.id, query);
}
