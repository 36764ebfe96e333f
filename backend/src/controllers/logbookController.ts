import type { logbookEndpoints } from "@nidelle/contracts";
import * as logbookCommentService from "../services/logbook/logbookCommentService";
import * as logbookEntryService from "../services/logbook/logbookEntryService";
import * as logbookItemService from "../services/logbook/logbookItemService";
import * as logbookTemplateService from "../services/logbook/logbookTemplateService";
import * as sleepCheckService from "../services/logbook/sleepCheckService";
import * as timelineService from "../services/logbook/timelineService";
import type { Controllers } from "./controller";

export const logbookController: Controllers<typeof logbookEndpoints> = {
  getTemplate: (context) => logbookTemplateService.getTemplate(context),
  updateTemplate: (context, { body }) => logbookTemplateService.updateTemplate(context, body),
  applyPreset: (context, { body }) => logbookTemplateService.applyPreset(context, body),
  getEntry: (context, { query }) => logbookEntryService.getEntry(context, query),
  getLogbookWeek: (context, { query }) => logbookEntryService.getWeek(context, query),
  getTimeline: (context, { query }) => timelineService.getTimeline(context, query),
  listTodayTimelines: (context) => timelineService.listTodayTimelines(context),
  getOverview: (context) => logbookEntryService.getOverview(context),
  saveItem: (context, { params, body }) => logbookItemService.saveItem(context, params.id, body),
  deleteItem: (context, { params, query }) => logbookItemService.deleteItem(context, params.id, query.childId),
  createSleepCheck: (context, { body }) => sleepCheckService.createCheck(context, body),
  deleteSleepCheck: (context, { params, query }) => sleepCheckService.deleteCheck(context, params.id, query.childId),
  createComment: (context, { body }) => logbookCommentService.createComment(context, body),
  markThreadRead: (context, { body }) => logbookCommentService.markThreadRead(context, body),
  updateComment: (context, { params, body }) => logbookCommentService.updateComment(context, params.id, body),
  deleteComment: (context, { params }) => logbookCommentService.deleteComment(context, params.id),
};
