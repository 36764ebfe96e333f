import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useRoster } from "../../api/attendance/queries";
import { TwoColumns } from "../../components/layout/TwoColumns";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { AttendanceCounts } from "../attendance/AttendanceCounts";
import { useRosterEntries } from "../../components/attendance/rosterEntries";
import { RosterSummary } from "../attendance/RosterSummary";
import { ShortcutGrid } from "./ShortcutGrid";
import { TaskArea } from "./TaskArea";
import { useHomeTasks } from "./useHomeTasks";

export function StaffHome({ home }: { home: Home }): ReactElement {
  const navigation = useAppNavigation();
  const roster = useRoster().data ?? home.roster;
  const entries = useRosterEntries(roster);
  const tasks = useHomeTasks({ ...home, roster });
  return (
    <TwoColumns
      first={
        <>
          {entries.length > 0 && (
            <AttendanceCounts entries={entries} onPress={(status) => navigation.navigate("Attendance", { status })} />
          )}
          <TaskArea tasks={tasks} />
          {entries.length > 0 && <ShortcutGrid />}
        </>
      }
      second={<RosterSummary roster={roster} />}
    />
  );
}
