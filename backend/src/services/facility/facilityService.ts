import { isDeepStrictEqual } from "node:util";
import { getLocalDate, type Facility, type Identity, type UpdateFacilityInput } from "@nidelle/contracts";
import { assertCurrentVersion, DomainError } from "../../domainError";
import { assertTotpEnabled } from "../../policies/totpPolicy";
import { HOME_FACILITY_GROUP } from "../../locales/facility/homeFacilityGroup";
import * as assignmentRepository from "../../repositories/facility/assignmentRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as groupRepository from "../../repositories/facility/groupRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import { getOnlyItem } from "../../utils/arrays";
import { recordAuditEvent } from "../privacy/auditService";
import * as invitationService from "../accounts/invitationService";
import { publishEvent } from "../operations/realtimeService";
import { buildFacilityContext, type ServiceContext, type SystemContext } from "../serviceContext";
import { buildPastValues } from "./settingHistoryService";
import * as logbookTemplateService from "../logbook/logbookTemplateService";
import * as gridService from "../development/gridService";

const INITIAL_HOME_GROUP_CAPACITY = 6;

export interface CreateFacilityInput extends Pick<Facility, "name" | "type" | "timezone" | "language"> {
  managerName: string;
  managerEmail: string;
}

/** Resolves an alias such as `America/Montreal`, because the app has labels for canonical names only. */
function getCanonicalTimezone(zoneName: string): string {
  return new Intl.DateTimeFormat("en", { timeZone: zoneName }).resolvedOptions().timeZone;
}

/** Creates a facility in this backend's region, and invites its first manager. */
export async function createFacility(context: SystemContext, input: CreateFacilityInput): Promise<Identity> {
  const facility = await facilityRepository.insertFacility(context.db, {
    ...input,
    region: context.settings.region,
    timezone: getCanonicalTimezone(input.timezone),
    attendanceStartDate: getLocalDate(context.clock.getCurrentTime(), input.timezone),
  });
  const manager = getOnlyItem(
    await userRepository.insertUsers(context.db, facility.id, [
      { role: "manager", name: input.managerName, email: input.managerEmail, language: input.language },
    ]),
  );

  if (facility.type === "home") {
    const groupInput = { ...HOME_FACILITY_GROUP[facility.language], capacity: INITIAL_HOME_GROUP_CAPACITY };
    const group = getOnlyItem(await groupRepository.insertGroups(context.db, facility.id, [groupInput]));
    await assignmentRepository.replaceUndatedAssignments(context.db, manager, [group.id]);
  }
  await logbookTemplateService.createDefaultTemplate(buildFacilityContext(context, facility));
  await gridService.createStarterGrid(buildFacilityContext(context, facility));
  await invitationService.enqueueInvitation(context, manager.id);
  return { user: manager, facility };
}

export async function updateFacility(context: ServiceContext, input: UpdateFacilityInput): Promise<Facility> {
  await facilityRepository.lockFacility(context.db, context.facility.id);
  const storedFacility = await facilityRepository.getFacility(context.db, context.facility.id);
  assertCurrentVersion(storedFacility, input.version);
  if (input.isStaffTotpRequired) {
    assertTotpEnabled(context.actor);
  }
  const { openingTime = storedFacility.openingTime, closingTime = storedFacility.closingTime } = input;
  if (closingTime <= openingTime) {
    throw new DomainError(
      "OPENING_HOURS_INVALID",
      `closingTime=${closingTime} must be after openingTime=${openingTime}`,
    );
  }

  const hasWeekdayChange =
    input.openWeekdays && (input.effectiveDate || !isDeepStrictEqual(input.openWeekdays, storedFacility.openWeekdays));
  const pastOpenWeekdays = hasWeekdayChange
    ? buildPastValues(context, storedFacility.openWeekdays, storedFacility.pastOpenWeekdays, input.effectiveDate)
    : undefined;
  const facility = await facilityRepository.updateFacility(context.db, context.facility.id, {
    ...input,
    timezone: input.timezone && getCanonicalTimezone(input.timezone),
    pastOpenWeekdays,
  });
  await recordAuditEvent(context, { action: "facility.updated", recordId: facility.id });
  if (facility.isStaffTotpRequired !== storedFacility.isStaffTotpRequired) {
    const action = facility.isStaffTotpRequired ? "facility.totp_required" : "facility.totp_optional";
    await recordAuditEvent(context, { action, recordId: facility.id });
  }
  await publishEvent(context, { kind: "facility" }, { type: "resync", payload: {} });
  return facility;
}
