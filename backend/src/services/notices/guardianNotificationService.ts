import { sendNotification, type NotificationRequest } from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";

/** Tells the child's unrestricted guardians, except the actor, about the child's attendance. */
export function notifyOtherGuardians(
  context: ServiceContext,
  request: Omit<NotificationRequest, "recipients" | "excludedUserId" | "revealsAttendance">,
): Promise<void> {
  return sendNotification(context, {
    ...request,
    recipients: "guardians",
    excludedUserId: context.actor.id,
    revealsAttendance: true,
  });
}
