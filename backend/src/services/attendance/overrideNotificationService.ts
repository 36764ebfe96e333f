import type { ChildDayKey } from "../../repositories/attendance/attendanceRepository";
import { endNotifications } from "../notifications/notificationService";
import type { FacilityContext } from "../serviceContext";

export function getOverrideRequestKey({ childId, date }: ChildDayKey): string {
  return `override-request:${childId}:${date}`;
}

/** A decision, a cancellation or the child's departure closes a request. */
export function endOverrideNotifications(context: FacilityContext, dayKey: ChildDayKey): Promise<void> {
  return endNotifications(context, getOverrideRequestKey(dayKey), "handled");
}
