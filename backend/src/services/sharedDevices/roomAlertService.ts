import type { Page, RoomAlert } from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import * as roomAlertRepository from "../../repositories/notifications/roomAlertRepository";
import { publishRoomAlertChange } from "../notifications/notificationService";
import type { ServiceContext } from "../serviceContext";

export async function listAlerts(context: ServiceContext): Promise<Page<RoomAlert>> {
  return {
    items: await roomAlertRepository.listOpenAlerts(context.db, context, context.actor.language),
    nextCursor: null,
  };
}

export async function dismissAlert(context: ServiceContext, alertId: string): Promise<void> {
  const alert = await roomAlertRepository.closeAlert(context.db, context, alertId);
  assertFound(alert, "Room alert", alertId);
  await publishRoomAlertChange(context, alert.childId);
}
