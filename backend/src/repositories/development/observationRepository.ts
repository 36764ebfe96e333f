import {
  addDays,
  buildInstant,
  type DomainProgress,
  type LatestObservation,
  type Observation,
  type ObservationQuery,
  type Page,
  type UpdateObservationInput,
  type User,
} from "@nidelle/contracts";
import sql, { empty, type Sql } from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

type NewObservation = Pick<Observation, "id" | "childId" | "gridId" | "gridVersion" | "scores" | "notes" | "at">;

const SELECT_OBSERVATIONS = sql`
  SELECT observations.id, child_id, observations.grid_id, grid_version, scores, notes, author_id, at, observations.version,
    versions.name AS grid_name, versions.criteria, users.name AS author_name,
    ARRAY(SELECT media_id FROM observation_media WHERE observation_id = observations.id ORDER BY sort_index) AS media_ids
  FROM observations
  JOIN grid_versions AS versions ON versions.grid_id = observations.grid_id AND versions.version = grid_version
  JOIN users ON users.id = author_id`;

type ObservationFilter = Pick<ObservationQuery, "childId" | "from" | "to">;

function selectChildObservations({ childId, from, to }: ObservationFilter, timezone: string): Sql {
  return sql`
    ${SELECT_OBSERVATIONS}
    WHERE child_id = ${childId}
      ${from ? sql`AND at >= ${buildInstant(from, "00:00", timezone)}` : empty}
      ${to ? sql`AND at < ${buildInstant(addDays(to, 1), "00:00", timezone)}` : empty}`;
}

export function listObservations(
  db: DatabaseClient,
  query: ObservationQuery,
  timezone: string,
): Promise<Page<Observation>> {
  return queryPage(db, selectChildObservations(query, timezone), { column: "at", direction: "DESC" }, query);
}

/** Returns every observation of the period, oldest first. */
export function listPeriodObservations(
  db: DatabaseClient,
  filter: Required<ObservationFilter>,
  timezone: string,
): Promise<Observation[]> {
  return db.queryRows(sql`${selectChildObservations(filter, timezone)} ORDER BY at, observations.id`);
}

export function findObservation(
  db: DatabaseClient,
  scope: AccessScope,
  observationId: string,
): Promise<Observation | null> {
  return db.queryOptionalRow(sql`
    ${SELECT_OBSERVATIONS}
    WHERE observations.id = ${observationId} AND child_id IN (${selectAccessibleChildIds(scope)})`);
}

/** Returns one row for each accessible child who has an observation. */
export function listLatestObservations(db: DatabaseClient, scope: AccessScope): Promise<LatestObservation[]> {
  return db.queryRows(sql`
    SELECT children.id AS child_id, latest.at
    FROM children, LATERAL (SELECT at FROM observations WHERE child_id = children.id ORDER BY at DESC LIMIT 1) AS latest
    WHERE children.id IN (${selectAccessibleChildIds(scope)})`);
}

/** `monthStartDates` is ascending. An observation before the first is omitted. */
export function listDomainProgress(
  db: DatabaseClient,
  childId: string,
  monthStartDates: string[],
  timezone: string,
): Promise<DomainProgress[]> {
  const startInstants = monthStartDates.map((date) => buildInstant(date, "00:00", timezone));
  return db.queryRows(sql`
    SELECT domains.id AS domain_id, domains.name AS domain,
      (${monthStartDates}::date[])[width_bucket(at, ${startInstants}::timestamptz[])] AS month,
      avg((scores ->> (criterion ->> 'id'))::float8 / (jsonb_array_length(criterion -> 'scale') - 1)) AS mean_level
    FROM observations
    JOIN grid_versions AS versions ON versions.grid_id = observations.grid_id AND versions.version = grid_version
    JOIN jsonb_array_elements(versions.criteria) WITH ORDINALITY AS elements (criterion, sort_index)
      ON scores ? (criterion ->> 'id')
    JOIN development_domains AS domains ON domains.id = (criterion ->> 'domainId')::uuid
    WHERE child_id = ${childId} AND at >= ${startInstants[0]}
    GROUP BY domains.id, month
    ORDER BY month, min(sort_index), domain`);
}

/** Returns false when `input.id` already exists. */
export async function insertObservation(db: DatabaseClient, author: User, input: NewObservation): Promise<boolean> {
  const row = await db.queryOptionalRow(sql`
    INSERT INTO observations (id, facility_id, child_id, grid_id, grid_version, scores, notes, author_id, at)
    VALUES (${input.id}, ${author.facilityId}, ${input.childId}, ${input.gridId}, ${input.gridVersion},
      ${JSON.stringify(input.scores)}, ${input.notes}, ${author.id}, ${input.at})
    ON CONFLICT DO NOTHING RETURNING id`);
  return row !== null;
}

export async function updateObservation(
  db: DatabaseClient,
  observationId: string,
  { scores, notes, at }: UpdateObservationInput,
): Promise<void> {
  const assignments = buildAssignments({ scores: scores && JSON.stringify(scores), notes, at });
  await db.executeStatement(
    sql`UPDATE observations SET ${assignments}, version = version + 1 WHERE id = ${observationId}`,
  );
}

export async function replaceObservationMedia(
  db: DatabaseClient,
  facilityId: string,
  observationId: string,
  mediaIds: string[],
): Promise<void> {
  await db.executeStatement(sql`DELETE FROM observation_media WHERE observation_id = ${observationId}`);
  await db.executeStatement(sql`
    INSERT INTO observation_media (facility_id, observation_id, media_id, sort_index)
    SELECT ${facilityId}::uuid, ${observationId}::uuid, * FROM unnest(${mediaIds}::uuid[]) WITH ORDINALITY`);
}

export async function deleteObservation(db: DatabaseClient, observationId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM observations WHERE id = ${observationId}`);
}
