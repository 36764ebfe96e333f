import { HOME_SECTION_NAMES, type Home, type HomeSectionName } from "@nidelle/contracts";
import { createBatchingClient } from "../../db/batchingClient";
import { buildAccessClause, type AccessScope } from "../../repositories/children/accessRepository";
import * as childService from "../children/childService";
import * as rosterService from "../attendance/rosterService";
import type { ServiceContext } from "../serviceContext";
import * as notificationHomeService from "../notifications/notificationHomeService";
import * as mealHomeService from "../meals/mealHomeService";
import * as conflictService from "../offline/conflictService";
import * as logbookHomeService from "../logbook/logbookHomeService";
import * as mediaHomeService from "../media/mediaHomeService";
import * as absenceHomeService from "../absences/absenceHomeService";
import * as messageHomeService from "../messages/messageHomeService";
import * as documentHomeService from "../documents/documentHomeService";
import * as medicationHomeService from "../medications/medicationHomeService";
import * as paperworkHomeService from "../paperwork/paperworkHomeService";
import * as certificationHomeService from "../certifications/certificationHomeService";

/** A loader's statements must all be SELECTs. Those that it starts before its first `await` share a round trip. */
const SECTION_LOADERS: { [Name in HomeSectionName]: (context: ServiceContext) => Promise<Home[Name]> } = {
  roster: rosterService.getRoster,
  ownChildren: childService.listOwnChildren,
  openVisits: rosterService.listOpenVisits,
  notifications: notificationHomeService.getHomeSection,
  meals: mealHomeService.getHomeSection,
  offline: conflictService.getHomeSection,
  logbook: logbookHomeService.getHomeSection,
  media: mediaHomeService.getHomeSection,
  absences: absenceHomeService.getHomeSection,
  messages: messageHomeService.getHomeSection,
  documents: documentHomeService.getHomeSection,
  medications: medicationHomeService.getHomeSection,
  paperwork: paperworkHomeService.getHomeSection,
  certifications: certificationHomeService.getHomeSection,
};

function buildBatchingContext(context: ServiceContext): ServiceContext & AccessScope {
  return { ...context, db: createBatchingClient(context.pool, buildAccessClause(context)), clauseScope: context };
}

async function loadSections(
  names: readonly HomeSectionName[],
  getContext: () => ServiceContext,
): Promise<Partial<Home>> {
  return Object.fromEntries(
    await Promise.all(names.map(async (name) => [name, await SECTION_LOADERS[name](getContext())])),
  );
}

export async function getHome(context: ServiceContext): Promise<Home> {
  const batchingContext = buildBatchingContext(context);
  return (await loadSections(HOME_SECTION_NAMES, () => batchingContext)) as Home;
}

/** Each section has its own batch, so that `names` cannot multiply the prepared statements. */
export function getHomeSections(context: ServiceContext, names: HomeSectionName[]): Promise<Partial<Home>> {
  return loadSections(names, () => buildBatchingContext(context));
}
