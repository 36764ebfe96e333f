import { notificationEndpoints, type MissingChildAlert, type Roster } from "@nidelle/contracts";
import { useHome } from "../../api/home";
import { useToday } from "../../auth/useSession";
import { useRosterEntries, type RosterEntry } from "../../components/attendance/rosterEntries";
import type { OutboxEntry, OutboxKind } from "../../offline/outboxEntry";
import { usePendingEntries } from "../../offline/useOutbox";

/** The `targetId` of an entry is the alert's id. */
export const UPDATE_ALERT: OutboxKind<typeof notificationEndpoints.updateAlert> = {
  name: "missingChildAlert.update",
  endpoint: notificationEndpoints.updateAlert,
};

export interface MissingChild extends RosterEntry {
  alert: MissingChildAlert;
  /** This device's writes to the alert, which `alert` includes. */
  alertEntries: OutboxEntry[];
}

function applyEntry(
  alert: MissingChildAlert,
  { body, createdAt, author }: OutboxEntry<{ isResolved: boolean }>,
): MissingChildAlert {
  return body.isResolved
    ? { ...alert, resolvedAt: createdAt, resolvedByUserName: author.name }
    : { ...alert, resolvedAt: null, resolvedByUserName: null };
}

/** The alerted children who still have no arrival and no undisputed absence today. */
export function useMissingChildren(roster: Roster | undefined, alerts: MissingChildAlert[]): MissingChild[] {
  const today = useToday();
  const pendingEntries = usePendingEntries(UPDATE_ALERT, useHome().dataUpdatedAt);
  return useRosterEntries(roster).flatMap((child) => {
    const alert = alerts.find(({ childId, date }) => childId === child.id && date === today);
    if (!alert || child.status !== "expected") {
      return [];
    }
    const alertEntries = pendingEntries.filter(({ targetId }) => targetId === alert.id);
    return { ...child, alert: alertEntries.reduce(applyEntry, alert), alertEntries };
  });
}
