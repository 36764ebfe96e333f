import type { Facility, UpdateFacilityInput } from "@nidelle/contracts";
import sql from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";

export type NewFacility = Pick<Facility, "name" | "type" | "region" | "timezone" | "language" | "attendanceStartDate">;

/** A Facility as one JSON value, so that the session query can return it beside the user's columns. */
export const FACILITY_JSON = sql`json_build_object(
  'id', facilities.id, 'name', facilities.name, 'type', facilities.type, 'region', facilities.region,
  'timezone', facilities.timezone, 'language', facilities.language,
  'address', facilities.address, 'phone', facilities.phone, 'openWeekdays', facilities.open_weekdays,
  'pastOpenWeekdays', facilities.past_open_weekdays,
  'openingTime', to_char(facilities.opening_time, 'HH24:MI'),
  'closingTime', to_char(facilities.closing_time, 'HH24:MI'),
  'expectedArrivalTime', to_char(facilities.expected_arrival_time, 'HH24:MI'),
  'isMissingChildAlertEnabled', facilities.is_missing_child_alert_enabled,
  'missingChildDelayMinutes', facilities.missing_child_delay_minutes,
  'isSickAbsenceAutoApproved', facilities.is_sick_absence_auto_approved,
  'isStaffTotpRequired', facilities.is_staff_totp_required,
  'attendanceStartDate', facilities.attendance_start_date, 'version', facilities.version)`;

export async function insertFacility(db: DatabaseClient, input: NewFacility): Promise<Facility> {
  const { facility } = await db.queryRow<{ facility: Facility }>(sql`
    INSERT INTO facilities (name, type, region, timezone, language, attendance_start_date)
    VALUES (${input.name}, ${input.type}, ${input.region}, ${input.timezone}, ${input.language},
      ${input.attendanceStartDate})
    RETURNING ${FACILITY_JSON} AS facility`);
  return facility;
}

export async function getFacility(db: DatabaseClient, facilityId: string): Promise<Facility> {
  const { facility } = await db.queryRow<{ facility: Facility }>(sql`
    SELECT ${FACILITY_JSON} AS facility FROM facilities WHERE id = ${facilityId}`);
  return facility;
}

export async function findFacility(db: DatabaseClient, facilityId: string): Promise<Facility | null> {
  const row = await db.queryOptionalRow<{ facility: Facility }>(sql`
    SELECT ${FACILITY_JSON} AS facility FROM facilities WHERE id = ${facilityId}`);
  return row?.facility ?? null;
}

export async function listFacilities(db: DatabaseClient): Promise<Facility[]> {
  const rows = await db.queryRows<{ facility: Facility }>(sql`SELECT ${FACILITY_JSON} AS facility FROM facilities`);
  return rows.map((row) => row.facility);
}

export async function lockFacility(db: DatabaseClient, facilityId: string): Promise<void> {
  await db.executeStatement(sql`SELECT FROM facilities WHERE id = ${facilityId} FOR NO KEY UPDATE`);
}

export async function updateFacility(
  db: DatabaseClient,
  facilityId: string,
  input: UpdateFacilityInput & Partial<Pick<Facility, "pastOpenWeekdays">>,
): Promise<Facility> {
  const assignments = buildAssignments({
    name: input.name,
    type: input.type,
    timezone: input.timezone,
    language: input.language,
    address: input.address,
    phone: input.phone,
    open_weekdays: input.openWeekdays,
    past_open_weekdays: input.pastOpenWeekdays && JSON.stringify(input.pastOpenWeekdays),
    opening_time: input.openingTime,
    closing_time: input.closingTime,
    expected_arrival_time: input.expectedArrivalTime,
    is_missing_child_alert_enabled: input.isMissingChildAlertEnabled,
    missing_child_delay_minutes: input.missingChildDelayMinutes,
    is_sick_absence_auto_approved: input.isSickAbsenceAutoApproved,
    is_staff_totp_required: input.isStaffTotpRequired,
    attendance_start_date: input.attendanceStartDate,
  });
  await db.executeStatement(sql`UPDATE facilities SET ${assignments}, version = version + 1 WHERE id = ${facilityId}`);
  return getFacility(db, facilityId);
}
