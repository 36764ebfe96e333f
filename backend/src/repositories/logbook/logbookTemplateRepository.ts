import type { LogbookSection, LogbookTemplate } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

/** The LogbookSection of the `sections` row in the enclosing query. */
export const SECTION_JSON = sql`json_build_object(
  'id', sections.id, 'name', sections.name, 'fieldType', sections.field_type, 'icon', sections.icon,
  'options', sections.options, 'hasEndTime', sections.has_end_time, 'isRepeatable', sections.is_repeatable,
  'unit', sections.unit, 'groupIds', sections.group_ids, 'intervalMinutes', sections.interval_minutes)`;

export function findLatestTemplate(db: DatabaseClient, facilityId: string): Promise<LogbookTemplate | null> {
  return db.queryOptionalRow(sql`
    SELECT version, sleep_check_interval_minutes, to_json(ARRAY(
      SELECT ${SECTION_JSON} FROM logbook_sections AS sections
      WHERE facility_id = ${facilityId} AND template_version = version ORDER BY sort_index
    )) AS sections
    FROM logbook_templates WHERE facility_id = ${facilityId}
    ORDER BY version DESC LIMIT 1`);
}

export function findSection(
  db: DatabaseClient,
  facilityId: string,
  { templateVersion, sectionId }: { templateVersion: number; sectionId: string },
): Promise<LogbookSection | null> {
  return db.queryOptionalRow(sql`
    SELECT id, name, field_type, icon, options, has_end_time, is_repeatable, unit, group_ids, interval_minutes
    FROM logbook_sections
    WHERE facility_id = ${facilityId} AND template_version = ${templateVersion} AND id = ${sectionId}`);
}

/** An archived group is known, so that a section that names one can still be saved. */
export function findUnknownGroupId(
  db: DatabaseClient,
  facilityId: string,
  groupIds: string[],
): Promise<{ id: string } | null> {
  return db.queryOptionalRow(sql`
    SELECT id FROM unnest(${groupIds}::uuid[]) AS id
    WHERE id NOT IN (SELECT id FROM groups WHERE facility_id = ${facilityId}) LIMIT 1`);
}

export async function insertTemplate(
  db: DatabaseClient,
  facilityId: string,
  { version, sections, sleepCheckIntervalMinutes }: LogbookTemplate,
): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO logbook_templates (facility_id, version, sleep_check_interval_minutes)
    VALUES (${facilityId}, ${version}, ${sleepCheckIntervalMinutes})`);
  const indexedSections = sections.map((section, sortIndex) => ({ ...section, sortIndex }));
  await db.executeStatement(sql`
    INSERT INTO logbook_sections
      (facility_id, template_version, id, sort_index, name, field_type, icon, options, has_end_time, is_repeatable,
        unit, group_ids, interval_minutes)
    SELECT ${facilityId}, ${version}, sections.*
    FROM json_to_recordset(${JSON.stringify(indexedSections)}) AS sections (
      id uuid, "sortIndex" integer, name text, "fieldType" text, icon text, options text[],
      "hasEndTime" boolean, "isRepeatable" boolean, unit text, "groupIds" uuid[], "intervalMinutes" integer)`);
}
