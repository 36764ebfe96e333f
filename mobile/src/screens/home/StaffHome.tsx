import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useRoster } from "../../api/attendance/queries";
import { useSession } from "../../auth/useSession";
import { TwoColumns } from "../../components/layout/TwoColumns";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { AttendanceCounts } from "../attendance/AttendanceCounts";
import { useRosterEntries } from "../../components/attendance/rosterEntries";
import { RosterSummary } from "../attendance/RosterSummary";
import { RoutineAlerts } from "./RoutineAlerts";
import { ShortcutGrid } from "./ShortcutGrid";
import { UrgentAlerts } from "./UrgentAlerts";

export function StaffHome({ home }: { home: Home }): ReactElement {
  const navigation = useAppNavigation();
  const roster = useRoster().data ?? home.roster;
  const entries = useRosterEntries(roster);
  const { user, facility } = useSession();
  // A home provider records attendance as an educator does, and an empty roster displays the next set-up step.
  const isRosterFirst = user.role === "educator" || facility.type === "home" || entries.length === 0;
  const routineAlerts = <RoutineAlerts home={{ ...home, roster }} />;
  return (
    <TwoColumns
      first={
        <>
          {entries.length > 0 && (
            <AttendanceCounts entries={entries} onPress={(status) => navigation.navigate("Attendance", { status })} />
          )}
          <UrgentAlerts home={{ ...home, roster }} />
          {entries.length > 0 && <ShortcutGrid />}
        </>
      }
      second={
        <>
          {!isRosterFirst && routineAlerts}
          <RosterSummary roster={roster} />
          {isRosterFirst && routineAlerts}
        </>
      }
    />
  );
}
