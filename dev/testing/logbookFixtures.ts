import { randomUUID } from "node:crypto";
import type {
  CreateLogbookCommentInput,
  CreateSleepCheckInput,
  LogbookComment,
  LogbookEntry,
  LogbookItem,
  LogbookPreset,
  LogbookTemplate,
  SaveLogbookItemInput,
  SleepCheck,
  Timeline,
} from "@nidelle/contracts";
import { TEST_DATE } from "./constants";
import { buildTestInstant, getSuccessBody, type TestClient } from "./fixtures";

type ItemFields = Partial<SaveLogbookItemInput> & { childId: string; sectionName?: string };

export function getLogbookTemplate(staffClient: TestClient): Promise<LogbookTemplate> {
  return getSuccessBody(staffClient.get("/logbook-template"));
}

export async function removeLogbookSection(managerClient: TestClient, sectionName: string): Promise<LogbookTemplate> {
  const { version, sections } = await getLogbookTemplate(managerClient);
  const body = { version, sections: sections.filter(({ name }) => name !== sectionName) };
  return getSuccessBody(managerClient.put("/logbook-template").send(body));
}

export async function setLogbookOptions(
  managerClient: TestClient,
  sectionName: string,
  options: string[],
): Promise<LogbookTemplate> {
  const template = await getLogbookTemplate(managerClient);
  const sections = template.sections.map((section) =>
    section.name === sectionName ? { ...section, options } : section,
  );
  return getSuccessBody(managerClient.put("/logbook-template").send({ version: template.version, sections }));
}

/** Returns the request body of "Lunch: Ate well" at 09:30, unless `fields` specifies otherwise. */
export async function buildLogbookItemBody(
  staffClient: TestClient,
  { sectionName = "Lunch", ...fields }: ItemFields,
): Promise<Partial<SaveLogbookItemInput>> {
  const { version, sections } = await getLogbookTemplate(staffClient);
  const section = sections.find(({ name }) => name === sectionName);
  if (!section) {
    throw new Error(`The logbook template has no section with name=${sectionName}`);
  }
  const at = buildTestInstant("09:30");
  return { templateVersion: version, sectionId: section.id, at, value: section.options[0], ...fields };
}

export async function createLogbookItem(staffClient: TestClient, fields: ItemFields): Promise<LogbookItem> {
  const body = await buildLogbookItemBody(staffClient, fields);
  return getSuccessBody(staffClient.put(`/logbook-items/${randomUUID()}`).send(body));
}

export function createLogbookComment(
  client: TestClient,
  input: Partial<CreateLogbookCommentInput> & { childId: string },
): Promise<LogbookComment> {
  return getSuccessBody(client.post("/logbook-comments").send({ date: TEST_DATE, body: "Did she sleep?", ...input }));
}

export function getLogbookEntry(client: TestClient, childId: string, date = TEST_DATE): Promise<LogbookEntry> {
  return getSuccessBody(client.get("/logbook").query({ childId, date }));
}

export async function listLogbookValues(client: TestClient, childId: string, date = TEST_DATE): Promise<string[]> {
  return (await getLogbookEntry(client, childId, date)).items.map(({ value }) => value);
}

export function applyLogbookPreset(
  managerClient: TestClient,
  preset: LogbookPreset,
  groupIds: string[] = [],
): Promise<LogbookTemplate> {
  return getSuccessBody(managerClient.post("/logbook-template/presets").send({ preset, groupIds }));
}

/** At 09:45, unless `input` specifies otherwise. */
export function createSleepCheck(
  staffClient: TestClient,
  input: Partial<CreateSleepCheckInput> & { childId: string },
): Promise<SleepCheck> {
  return getSuccessBody(staffClient.post("/sleep-checks").send({ at: buildTestInstant("09:45"), ...input }));
}

export function getTimeline(client: TestClient, childId: string, date = TEST_DATE): Promise<Timeline> {
  return getSuccessBody(client.get("/timeline").query({ childId, date }));
}
