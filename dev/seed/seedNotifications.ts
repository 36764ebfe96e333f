import * as inboxService from "@nidelle/backend/src/services/notifications/inboxService";
import * as missingChildService from "@nidelle/backend/src/services/notifications/missingChildService";
import * as reminderService from "@nidelle/backend/src/services/notifications/reminderService";
import type { ServiceContext } from "@nidelle/backend/src/services/serviceContext";
import { addDays, buildInstant, MAX_PAGE_SIZE, type Role } from "@nidelle/contracts";
import type { DemoFacility } from "./demoFacility";

const REMINDERS: { role: Role; dayOffset: number; time: string; text: string }[] = [
  { role: "manager", dayOffset: -2, time: "09:00", text: "Confirmer la visite des pompiers" },
  { role: "manager", dayOffset: 0, time: "15:00", text: "Commander des gants et des lingettes" },
  { role: "manager", dayOffset: 5, time: "10:00", text: "Planifier l’exercice d’évacuation" },
  { role: "educator", dayOffset: -1, time: "13:00", text: "Laver les draps de la sieste" },
  { role: "educator", dayOffset: 0, time: "13:30", text: "Préparer la pâte à modeler" },
  { role: "educator", dayOffset: 2, time: "08:00", text: "Rapporter les livres à la bibliothèque" },
  { role: "guardian", dayOffset: 1, time: "07:15", text: "Apporter des vêtements de rechange" },
];

const UNREAD_NOTIFICATION_COUNT = 3;

async function markOlderNotificationsRead(context: ServiceContext): Promise<void> {
  const { items } = await inboxService.listNotifications(context, { unreadOnly: true, limit: MAX_PAGE_SIZE });
  for (const { id } of items.slice(UNREAD_NOTIFICATION_COUNT)) {
    await inboxService.markNotificationRead(context, id);
  }
}

export async function seedNotifications({ context, children }: DemoFacility): Promise<void> {
  const users = { manager: context.actor, educator: children[0]?.educator, guardian: children[0]?.guardian };
  for (const { role, dayOffset, time, text } of REMINDERS) {
    const userContext = { ...context, actor: users[role] ?? context.actor };
    const dueAt = buildInstant(addDays(context.today, dayOffset), time, context.facility.timezone);
    const reminder = await reminderService.createReminder(userContext, { text, dueAt });
    if (dayOffset < 0) {
      await reminderService.updateReminder(userContext, reminder.id, { done: true });
    }
  }
  for (const user of Object.values(users)) {
    await markOlderNotificationsRead({ ...context, actor: user ?? context.actor });
  }
  await missingChildService.raiseDueAlerts(context);
}
