import { countMissingStaff, MINUTE_MS } from "@nidelle/contracts";
import { buildRatioAlertText } from "../../locales/rooms/ratioNotifications";
import * as ratioAlertRepository from "../../repositories/rooms/ratioAlertRepository";
import type { RatioAlert } from "../../repositories/rooms/ratioAlertRepository";
import * as staffEventRepository from "../../repositories/rooms/staffEventRepository";
import { endNotifications, sendNotification } from "../notifications/notificationService";
import { runInTransaction, type FacilityContext } from "../serviceContext";
import { getRatio, listRatios, loadRoomDay, type DayRoom, type RoomDay } from "./roomDay";

const ALERT_DELAY_MS = 5 * MINUTE_MS;

function buildCollapseKey({ id }: RatioAlert): string {
  return `ratio:${id}`;
}

async function raiseAlert(context: FacilityContext, day: RoomDay, room: DayRoom | null): Promise<void> {
  const { db, facility, clock } = context;
  const alert = await ratioAlertRepository.insertAlert(db, facility.id, room?.groupId ?? null);
  if (!alert) {
    return;
  }
  const counts = getRatio(day, room, clock.getCurrentTime().getTime());
  await sendNotification(context, {
    recipients: "managers",
    category: "staff",
    isUrgent: true,
    buildText: (locale) => buildRatioAlertText(locale, (room ?? facility).name, counts),
    target: { screen: "Room", params: { groupId: room?.groupId } },
    collapseKey: buildCollapseKey(alert),
  });
}

async function endAlerts(context: FacilityContext, alerts: RatioAlert[]): Promise<void> {
  for (const alert of alerts) {
    await endNotifications(context, buildCollapseKey(alert), "handled", "managers");
    await ratioAlertRepository.deleteAlert(context.db, alert.id);
  }
}

/** Notifies the managers once for each period of ALERT_DELAY_MS or more over the ratio, on a day with staff events. */
export async function updateRatioAlerts(context: FacilityContext): Promise<void> {
  const { db, facility, clock, today } = context;
  const alerts = await ratioAlertRepository.listAlerts(db, facility.id);
  if (!(await staffEventRepository.hasEvents(db, facility.id, today))) {
    return endAlerts(context, alerts);
  }

  const day = await loadRoomDay(context, today);
  const currentTimeMs = clock.getCurrentTime().getTime();
  const isOverRatio = (room: DayRoom | null, durationMs = 0): boolean =>
    listRatios(day, room, currentTimeMs - durationMs, currentTimeMs).every((counts) => countMissingStaff(counts) > 0);
  const hasRoomOverRatio = day.rooms.some((room) => isOverRatio(room, ALERT_DELAY_MS));

  for (const room of [...day.rooms, null]) {
    const roomAlerts = alerts.filter(({ groupId }) => groupId === (room?.groupId ?? null));
    // An alert for the facility would repeat that of a room.
    const isReported = roomAlerts.length > 0 || (room === null && hasRoomOverRatio);
    if (!isOverRatio(room)) {
      await endAlerts(context, roomAlerts);
    } else if (!isReported && isOverRatio(room, ALERT_DELAY_MS)) {
      await runInTransaction(context, (transactionContext) => raiseAlert(transactionContext, day, room));
    }
  }
}
