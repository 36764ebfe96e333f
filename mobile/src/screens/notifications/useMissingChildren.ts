import type { MissingChildAlert, Roster } from "@nidelle/contracts";
import { useToday } from "../../auth/useSession";
import { useRosterEntries, type RosterEntry } from "../../components/attendance/rosterEntries";

export interface MissingChild extends RosterEntry {
  alert: MissingChildAlert;
}

/** The alerted children who still have no arrival and no reported absence today. */
export function useMissingChildren(roster: Roster | undefined, alerts: MissingChildAlert[]): MissingChild[] {
  const today = useToday();
  return useRosterEntries(roster).flatMap((entry) => {
    const alert = alerts.find(({ childId, date }) => childId === entry.id && date === today);
    return alert && entry.status === "expected" ? [{ ...entry, alert }] : [];
  });
}
