import type { logbookEndpoints } from "@nidelle/contracts";
import * as logbookCommentService from "../services/logbook/logbookCommentService";
import * as logbookEntryService from "../services/logbook/logbookEntryService";
import * as logbookItemService from "../services/logbook/logbookItemService";
import * as logbookTemplateService from "../services/logbook/logbookTemplateService";
import type { Controller } from "./controller";

export const getTemplate: Controller<typeof logbookEndpoints.getTemplate> = (context) =>
  logbookTemplateService.getTemplate(context);

export const updateTemplate: Controller<typeof logbookEndpoints.updateTemplate> = (context, { body }) =>
  logbookTemplateService.updateTemplate(context, body);

export const getEntry: Controller<typeof logbookEndpoints.getEntry> = (context, { query }) =>
  logbookEntryService.getEntry(context, query);

export const getOverview: Controller<typeof logbookEndpoints.getOverview> = (context) =>
  logbookEntryService.getOverview(context);

export const saveItem: Controller<typeof logbookEndpoints.saveItem> = (context, { params, body }) =>
  logbookItemService.saveItem(context, params.id, body);

export const deleteItem: Controller<typeof logbookEndpoints.deleteItem> = (context, { params, query }) =>
  logbookItemService.deleteItem(context, params.id, query.childId);

export const createComment: Controller<typeof logbookEndpoints.createComment> = (context, { body }) =>
  logbookCommentService.createComment(context, body);

export const markThreadRead: Controller<typeof logbookEndpoints.markThreadRead> = (context, { body }) =>
  logbookCommentService.markThreadRead(context, body);

export const updateComment: Controller<typeof logbookEndpoints.updateComment> = (context, { params, body }) =>
  logbookCommentService.updateComment(context, params.id, body);

export const deleteComment: Controller<typeof logbookEndpoints.deleteComment> = (context, { params }) =>
  logbookCommentService.deleteComment(context, params.id);
