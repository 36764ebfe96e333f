import { randomUUID } from "node:crypto";
import {
  listDomains,
  type AuditActionOf,
  type CreateGridInput,
  type Grid,
  type Page,
  type PageQuery,
  type UpdateGridInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { STARTER_GRID } from "../../locales/development/starterGrid";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as gridRepository from "../../repositories/development/gridRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { publishResourceChange } from "../operations/realtimeService";
import type { FacilityContext, ServiceContext } from "../serviceContext";

async function recordGridChange(context: ServiceContext, action: AuditActionOf<"grid">, gridId: string): Promise<void> {
  await recordAuditEvent(context, { action, recordId: gridId });
  await publishResourceChange(context, { resource: "grids" });
}

export async function createStarterGrid(context: FacilityContext): Promise<void> {
  const { name, scale, criteriaByDomain } = STARTER_GRID[context.facility.language];
  const criteria = Object.entries(criteriaByDomain).flatMap(([domain, labels]) =>
    labels.map((label) => ({ id: randomUUID(), domain, label, scale })),
  );
  await gridRepository.insertGrid(context.db, context.facility.id, { name, criteria });
}

export function listGrids(context: FacilityContext, query: PageQuery): Promise<Page<Grid>> {
  return gridRepository.listGrids(context.db, context.facility.id, query);
}

/** Returns the domains of the facility's active grids, oldest grid first. */
export async function listFacilityDomains(context: FacilityContext): Promise<string[]> {
  const grids = await gridRepository.listActiveGrids(context.db, context.facility.id);
  return listDomains(grids.flatMap(({ criteria }) => criteria));
}

export async function createGrid(context: ServiceContext, input: CreateGridInput): Promise<Grid> {
  const grid = await gridRepository.insertGrid(context.db, context.facility.id, input);
  await recordGridChange(context, "grid.created", grid.id);
  return grid;
}

/** Locks the facility, because archiveGrid checks a rule that spans all of its grids. */
async function lockActiveGrid(context: ServiceContext, gridId: string): Promise<Grid> {
  await facilityRepository.lockFacility(context.db, context.facility.id);
  const grid = await gridRepository.findActiveGrid(context.db, context.facility.id, gridId);
  assertFound(grid, "Grid", gridId);
  return grid;
}

export async function updateGrid(context: ServiceContext, gridId: string, input: UpdateGridInput): Promise<Grid> {
  assertCurrentVersion(await lockActiveGrid(context, gridId), input.version);
  const grid = await gridRepository.appendGridVersion(context.db, gridId, input);
  await recordGridChange(context, "grid.updated", gridId);
  return grid;
}

export async function archiveGrid(context: ServiceContext, gridId: string): Promise<void> {
  await lockActiveGrid(context, gridId);
  const activeGrids = await gridRepository.listActiveGrids(context.db, context.facility.id);
  if (activeGrids.length === 1) {
    throw new DomainError("LAST_GRID", `Grid id=${gridId} is the facility's only active grid`);
  }
  await gridRepository.archiveGrid(context.db, gridId, context.clock.getCurrentTime());
  await recordGridChange(context, "grid.archived", gridId);
}
