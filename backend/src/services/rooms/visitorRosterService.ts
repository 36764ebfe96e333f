import { buildInstant, type RosterChild, type VisitorRoster } from "@nidelle/contracts";
import * as safetyProfileRepository from "../../repositories/meals/safetyProfileRepository";
import * as auditRepository from "../../repositories/privacy/auditRepository";
import { listRosterChildren } from "../attendance/rosterService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

const AUDIT_ACTION = "visitor_roster.downloaded";

/** Retains what an arrival, a pickup and an emergency need. */
function redactVisitor(child: RosterChild): RosterChild {
  const notices = child.notices.filter(({ pickupStatus }) => pickupStatus === "approved");
  return { ...child, absences: [], notices: notices.map((notice) => ({ ...notice, note: "" })), overrideRequest: null };
}

/** The device polls, so only the user's first download of the day is audited. */
async function auditDownload(context: ServiceContext, groupId: string): Promise<void> {
  const { db, actor, facility, today } = context;
  if (
    !(await auditRepository.hasEventSince(db, actor.id, AUDIT_ACTION, buildInstant(today, "00:00", facility.timezone)))
  ) {
    await recordAuditEvent(context, { action: AUDIT_ACTION, recordId: groupId });
  }
}

export async function getVisitorRoster(context: ServiceContext): Promise<VisitorRoster> {
  const { db, actor, today } = context;
  const children = (await listRosterChildren(context, "visitors")).map(redactVisitor);
  const childIds = children.map(({ id }) => id);
  if (actor.sharedDeviceGroupId && childIds.length > 0) {
    await auditDownload(context, actor.sharedDeviceGroupId);
  }
  return { date: today, children, safetyProfiles: await safetyProfileRepository.listProfiles(db, childIds) };
}
