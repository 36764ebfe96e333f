import { createReminderSchema, idParamsSchema, reminderQuerySchema, updateReminderSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as reminderService from "../../services/notifications/reminderService";

export async function listReminders(request: Request, response: Response): Promise<void> {
  const query = reminderQuerySchema.parse(request.query);
  response.json(await reminderService.listReminders(getServiceContext(request), query));
}

export async function getReminder(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await reminderService.getReminder(getServiceContext(request), id));
}

export async function createReminder(request: Request, response: Response): Promise<void> {
  const input = createReminderSchema.parse(request.body);
  const reminder = await runWriteTransaction(request, (context) => reminderService.createReminder(context, input));
  response.status(201).json(reminder);
}

export async function updateReminder(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateReminderSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => reminderService.updateReminder(context, id, input)));
}

export async function deleteReminder(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => reminderService.deleteReminder(context, id));
  response.status(204).end();
}
