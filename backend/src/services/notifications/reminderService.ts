import { randomUUID } from "node:crypto";
import type { CreateReminderInput, Page, Reminder, ReminderQuery, UpdateReminderInput } from "@nidelle/contracts";
import { assertCurrentVersion, assertFound, DomainError } from "../../domainError";
import * as reminderRepository from "../../repositories/notifications/reminderRepository";
import { publishUserResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";

/** Reminders are private to their owner, so changes are not written to the facility's audit log. */
async function publishReminderChange(context: ServiceContext): Promise<void> {
  await publishUserResourceChange(context, context.actor.id, "reminders");
}

export function listReminders(context: ServiceContext, query: ReminderQuery): Promise<Page<Reminder>> {
  return reminderRepository.listReminders(context.db, context.actor.id, query);
}

export async function getReminder(context: ServiceContext, reminderId: string): Promise<Reminder> {
  const reminder = await reminderRepository.findReminder(context.db, context.actor.id, reminderId);
  assertFound(reminder, "Reminder", reminderId);
  return reminder;
}

export async function createReminder(context: ServiceContext, input: CreateReminderInput): Promise<Reminder> {
  const { id = randomUUID() } = input;
  const reminder = await reminderRepository.insertReminder(context.db, context.actor.id, { ...input, id });
  if (!reminder) {
    throw new DomainError("IDEMPOTENCY_KEY_REUSED", `Reminder id=${id} already exists`);
  }
  await publishReminderChange(context);
  return reminder;
}

export async function updateReminder(
  context: ServiceContext,
  reminderId: string,
  input: UpdateReminderInput,
): Promise<Reminder> {
  const storedReminder = await reminderRepository.lockReminder(context.db, context.actor.id, reminderId);
  assertFound(storedReminder, "Reminder", reminderId);
  assertCurrentVersion(storedReminder, input.version);
  const reminder = await reminderRepository.updateReminder(context.db, reminderId, input);
  await publishReminderChange(context);
  return reminder;
}

export async function deleteReminder(context: ServiceContext, reminderId: string): Promise<void> {
  const reminder = await reminderRepository.deleteReminder(context.db, context.actor.id, reminderId);
  assertFound(reminder, "Reminder", reminderId);
  await publishReminderChange(context);
}
