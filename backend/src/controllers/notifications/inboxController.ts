import { idParamsSchema, notificationQuerySchema, updateNotificationPreferencesSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as inboxService from "../../services/notifications/inboxService";

export async function listNotifications(request: Request, response: Response): Promise<void> {
  const query = notificationQuerySchema.parse(request.query);
  response.json(await inboxService.listNotifications(getServiceContext(request), query));
}

export async function markNotificationRead(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await runWriteTransaction(request, (context) => inboxService.markNotificationRead(context, id)));
}

export async function markAllNotificationsRead(request: Request, response: Response): Promise<void> {
  await runWriteTransaction(request, inboxService.markAllNotificationsRead);
  response.status(204).end();
}

export async function getPreferences(request: Request, response: Response): Promise<void> {
  response.json(await inboxService.getPreferences(getServiceContext(request)));
}

export async function updatePreferences(request: Request, response: Response): Promise<void> {
  const input = updateNotificationPreferencesSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => inboxService.updatePreferences(context, input)));
}
