import { randomUUID } from "node:crypto";
import { isDeepStrictEqual } from "node:util";
import type {
  AuditActionOf,
  CreateGridInput,
  Criterion,
  Grid,
  Page,
  PageQuery,
  StoredCriterion,
  UpdateGridInput,
} from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import { STARTER_GRID } from "../../locales/development/starterGrid";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as domainRepository from "../../repositories/development/domainRepository";
import type { Domain } from "../../repositories/development/domainRepository";
import * as gridRepository from "../../repositories/development/gridRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { publishResourceChange } from "../operations/realtimeService";
import type { FacilityContext, ServiceContext } from "../serviceContext";
import { resolveDomains } from "./domainResolution";

async function recordGridChange(context: ServiceContext, action: AuditActionOf<"grid">, gridId: string): Promise<void> {
  await recordAuditEvent(context, { action, recordId: gridId });
  await publishResourceChange(context, { resource: "grids" });
}

export async function createStarterGrid(context: FacilityContext): Promise<void> {
  const { name, scale, criteriaByDomain } = STARTER_GRID[context.facility.language];
  const domains = Object.entries(criteriaByDomain).map(([domainName, labels], starterIndex) => ({
    id: randomUUID(),
    name: domainName,
    starterIndex,
    labels,
  }));
  const criteria = domains.flatMap((domain) =>
    domain.labels.map((label) => ({ id: randomUUID(), domainId: domain.id, domain: domain.name, label, scale })),
  );
  await domainRepository.upsertDomains(context.db, context.facility.id, domains);
  await gridRepository.insertGrid(context.db, context.facility.id, { name, criteria });
}

export function listGrids(context: FacilityContext, query: PageQuery): Promise<Page<Grid>> {
  return gridRepository.listGrids(context.db, context.facility.id, query);
}

/** Stores the next version of each of `grids` that has an earlier name of one of `domains`. */
async function propagateDomainNames({ db }: ServiceContext, grids: Grid[], domains: Domain[]): Promise<void> {
  for (const grid of grids) {
    const criteria = grid.criteria.map((criterion) => ({
      ...criterion,
      domain: domains.find(({ id }) => id === criterion.domainId)?.name ?? criterion.domain,
    }));
    if (!isDeepStrictEqual(criteria, grid.criteria)) {
      await gridRepository.appendGridVersion(db, grid.id, { name: grid.name, criteria });
    }
  }
}

/** Creates and renames the domains of `criteria`, and returns them with their ids. The caller has locked the facility. */
async function saveDomains(
  context: ServiceContext,
  criteria: Criterion[],
  editedGrid?: Grid,
): Promise<StoredCriterion[]> {
  const { db, facility } = context;
  const facilityDomains = await domainRepository.listDomains(db, facility.id);
  const domainsByName = resolveDomains(criteria, editedGrid?.criteria ?? [], facilityDomains);
  const domains = [...domainsByName.values()];
  await domainRepository.upsertDomains(db, facility.id, domains);
  const otherGrids = (await gridRepository.listActiveGrids(db, facility.id)).filter(({ id }) => id !== editedGrid?.id);
  await propagateDomainNames(context, otherGrids, domains);

  return criteria.map((criterion) => {
    const domain = domainsByName.get(criterion.domain) ?? null;
    assertFound(domain, "Domain of criterion", criterion.id);
    return { ...criterion, domainId: domain.id, domain: domain.name };
  });
}

export async function createGrid(context: ServiceContext, input: CreateGridInput): Promise<Grid> {
  await facilityRepository.lockFacility(context.db, context.facility.id);
  const criteria = await saveDomains(context, input.criteria);
  const grid = await gridRepository.insertGrid(context.db, context.facility.id, { name: input.name, criteria });
  await recordGridChange(context, "grid.created", grid.id);
  return grid;
}

/** Locks the facility, because its grids share their domains, and one of them must stay active. */
async function lockActiveGrid(context: ServiceContext, gridId: string): Promise<Grid> {
  await facilityRepository.lockFacility(context.db, context.facility.id);
  const grid = await gridRepository.findActiveGrid(context.db, context.facility.id, gridId);
  assertFound(grid, "Grid", gridId);
  return grid;
}

export async function updateGrid(context: ServiceContext, gridId: string, input: UpdateGridInput): Promise<Grid> {
  const storedGrid = await lockActiveGrid(context, gridId);
  assertCurrentVersion(storedGrid, input.version);
  const criteria = await saveDomains(context, input.criteria, storedGrid);
  const grid = await gridRepository.appendGridVersion(context.db, gridId, { name: input.name, criteria });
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
