import type {
  CreateObservationInput,
  CreatePlanItemInput,
  Grid,
  Observation,
  PlanItem,
  Portrait,
  SignatureStrokes,
} from "@nidelle/contracts";
import type supertest from "supertest";
import { TEST_DATE } from "./constants";
import { SAMPLE_STROKES } from "./documentFixtures";
import { buildTestInstant, getSuccessBody, listItems, type EnrolledChildFixture, type TestClient } from "./fixtures";

/** The portrait period that contains TEST_DATE. */
export const PORTRAIT_PERIOD = { periodStart: "2026-12-01", periodEnd: "2027-05-31" };

export function listGrids(staffClient: TestClient): Promise<Grid[]> {
  return listItems(staffClient, "/grids");
}

export async function getStarterGrid(staffClient: TestClient): Promise<Grid> {
  const [grid] = await listGrids(staffClient);
  if (!grid) {
    throw new Error("The facility has no active grid");
  }
  return grid;
}

export async function duplicateStarterGrid(managerClient: TestClient): Promise<Grid> {
  const { criteria } = await getStarterGrid(managerClient);
  return getSuccessBody(managerClient.post("/grids").send({ name: "Infants", criteria }));
}

/** Renames a domain of the starter grid with a request that has no domain ids. */
export async function renameDomain(managerClient: TestClient, oldName: string, newName: string): Promise<Grid> {
  const grid = await getStarterGrid(managerClient);
  const criteria = grid.criteria.map(({ id, domain, label, scale }) => ({
    id,
    domain: domain === oldName ? newName : domain,
    label,
    scale,
  }));
  return getSuccessBody(
    managerClient.put(`/grids/${grid.id}`).send({ name: grid.name, version: grid.version, criteria }),
  );
}

/** Returns the body of an observation of the fixture's child at 09:00, on the starter grid. */
export async function buildObservationBody(
  { educatorClient, child }: EnrolledChildFixture,
  input: Partial<CreateObservationInput> = {},
): Promise<Partial<CreateObservationInput>> {
  const grid = await getStarterGrid(educatorClient);
  return { childId: child.id, gridId: grid.id, notes: "Built a tower.", at: buildTestInstant("09:00"), ...input };
}

export async function createObservation(
  fixture: EnrolledChildFixture,
  input: Partial<CreateObservationInput> = {},
): Promise<Observation> {
  const body = await buildObservationBody(fixture, input);
  return getSuccessBody(fixture.educatorClient.post("/observations").send(body));
}

export function listObservations({ educatorClient, child }: EnrolledChildFixture): Promise<Observation[]> {
  return listItems(educatorClient, `/observations?childId=${child.id}`);
}

export function buildPlanItemBody(
  { group }: EnrolledChildFixture,
  input: Partial<CreatePlanItemInput> = {},
): CreatePlanItemInput {
  return {
    groupId: group.id,
    date: TEST_DATE,
    title: "Story time",
    objective: "Name animals",
    domain: "Language",
    ...input,
  };
}

export function createPlanItem(
  fixture: EnrolledChildFixture,
  input: Partial<CreatePlanItemInput> = {},
): Promise<PlanItem> {
  return getSuccessBody(fixture.educatorClient.post("/plan-items").send(buildPlanItemBody(fixture, input)));
}

export function createPortrait(
  { educatorClient, child }: EnrolledChildFixture,
  period = PORTRAIT_PERIOD,
): Promise<Portrait> {
  return getSuccessBody(educatorClient.post("/portraits").send({ childId: child.id, ...period }));
}

/** Creates a draft in which each section reads "About <domain>." */
export async function createCompleteDraft(fixture: EnrolledChildFixture): Promise<Portrait> {
  const { id, version, sections } = await createPortrait(fixture);
  const body = { version, text: "", sections: sections.map(({ domain }) => ({ domain, text: `About ${domain}.` })) };
  return getSuccessBody(fixture.educatorClient.patch(`/portraits/${id}`).send(body));
}

export function sendPublication(
  { educatorClient }: EnrolledChildFixture,
  { id, version }: Pick<Portrait, "id" | "version">,
  strokes: SignatureStrokes = SAMPLE_STROKES,
): supertest.Test {
  return educatorClient.post(`/portraits/${id}/publish`).send({ version, strokes });
}

export async function createPublishedPortrait(fixture: EnrolledChildFixture): Promise<Portrait> {
  return getSuccessBody(sendPublication(fixture, await createCompleteDraft(fixture)));
}
