import type { Home } from "@nidelle/contracts";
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

export async function getHome(context: ServiceContext): Promise<Home> {
  return {
    roster: await rosterService.getRoster(context),
    ownChildren: await childService.listOwnChildren(context),
    openVisits: await rosterService.listOpenVisits(context),
    notifications: await notificationHomeService.getHomeSection(context),
    meals: await mealHomeService.getHomeSection(context),
    offline: await conflictService.getHomeSection(context),
    logbook: await logbookHomeService.getHomeSection(context),
    media: await mediaHomeService.getHomeSection(context),
    absences: await absenceHomeService.getHomeSection(context),
    messages: await messageHomeService.getHomeSection(context),
    documents: await documentHomeService.getHomeSection(context),
    medications: await medicationHomeService.getHomeSection(context),
    paperwork: await paperworkHomeService.getHomeSection(context),
    certifications: await certificationHomeService.getHomeSection(context),
  };
}
