import type { Grid, Page, PageQuery } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";

const GRID_COLUMNS = sql`grids.id, grids.facility_id, versions.version, versions.name, versions.criteria`;

function selectActiveGrids(facilityId: string): Sql {
  return sql`
    SELECT ${GRID_COLUMNS}, grids.sequence_number
    FROM grids JOIN grid_versions AS versions ON versions.grid_id = grids.id AND versions.version = grids.version
    WHERE grids.facility_id = ${facilityId} AND grids.archived_at IS NULL`;
}

export function listGrids(db: DatabaseClient, facilityId: string, query: PageQuery): Promise<Page<Grid>> {
  return queryPage(db, selectActiveGrids(facilityId), { column: "sequence_number", direction: "ASC" }, query);
}

export function listActiveGrids(db: DatabaseClient, facilityId: string): Promise<Grid[]> {
  return db.queryRows(sql`${selectActiveGrids(facilityId)} ORDER BY grids.sequence_number`);
}

export function findActiveGrid(db: DatabaseClient, facilityId: string, gridId: string): Promise<Grid | null> {
  return db.queryOptionalRow(sql`${selectActiveGrids(facilityId)} AND grids.id = ${gridId}`);
}

/** Finds a version of an active or archived grid. An undefined `version` selects the latest one. */
export function findGridVersion(
  db: DatabaseClient,
  facilityId: string,
  gridId: string,
  version?: number,
): Promise<Grid | null> {
  return db.queryOptionalRow(sql`
    SELECT ${GRID_COLUMNS} FROM grids JOIN grid_versions AS versions ON versions.grid_id = grids.id
    WHERE grids.facility_id = ${facilityId} AND grids.id = ${gridId}
      AND versions.version = coalesce(${version}, grids.version)`);
}

async function insertGridVersion(db: DatabaseClient, grid: Grid): Promise<Grid> {
  await db.executeStatement(sql`
    INSERT INTO grid_versions (grid_id, version, name, criteria)
    VALUES (${grid.id}, ${grid.version}, ${grid.name}, ${JSON.stringify(grid.criteria)})`);
  return grid;
}

type GridContent = Pick<Grid, "name" | "criteria">;
type GridRow = Omit<Grid, keyof GridContent>;

export async function insertGrid(db: DatabaseClient, facilityId: string, input: GridContent): Promise<Grid> {
  const row = await db.queryRow<GridRow>(sql`
    INSERT INTO grids (facility_id) VALUES (${facilityId}) RETURNING id, facility_id, version`);
  return insertGridVersion(db, { ...input, ...row });
}

export async function appendGridVersion(db: DatabaseClient, gridId: string, input: GridContent): Promise<Grid> {
  const row = await db.queryRow<GridRow>(sql`
    UPDATE grids SET version = version + 1 WHERE id = ${gridId} RETURNING id, facility_id, version`);
  return insertGridVersion(db, { ...input, ...row });
}

export async function archiveGrid(db: DatabaseClient, gridId: string, archivedAt: Date): Promise<void> {
  await db.executeStatement(sql`UPDATE grids SET archived_at = ${archivedAt} WHERE id = ${gridId}`);
}
