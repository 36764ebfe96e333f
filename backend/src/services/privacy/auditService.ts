import type { AuditActor, AuditEvent, AuditEventQuery, Page, PageQuery } from "@nidelle/contracts";
import * as auditRepository from "../../repositories/privacy/auditRepository";
import type { NewAuditEvent } from "../../repositories/privacy/auditRepository";
import type { ServiceContext } from "../serviceContext";

export function recordAuditEvents(context: ServiceContext, events: NewAuditEvent[]): Promise<void> {
  return auditRepository.insertAuditEvents(context.db, context.actor, events, context.clock.getCurrentTime());
}

export function recordAuditEvent(context: ServiceContext, event: NewAuditEvent): Promise<void> {
  return recordAuditEvents(context, [event]);
}

export function listAuditEvents(context: ServiceContext, query: AuditEventQuery): Promise<Page<AuditEvent>> {
  return auditRepository.listAuditEvents(context.db, context.facility, query);
}

export function listAuditActors(context: ServiceContext, query: PageQuery): Promise<Page<AuditActor>> {
  return auditRepository.listAuditActors(context.db, context.facility.id, query);
}
