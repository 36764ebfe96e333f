import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useRoster } from "../../api/attendance/queries";
import { Placeholder } from "../../components/Placeholder";
import { TwoColumns } from "../../components/layout/TwoColumns";
import { useRosterEntries } from "../../components/attendance/rosterEntries";
import { FacilityContactCard } from "../facility/FacilityContactCard";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";
import { ChildCard } from "./ChildCard";
import { ShortcutGrid } from "./ShortcutGrid";
import { TaskList } from "./TaskList";
import { useHomeTasks } from "./useHomeTasks";

export function FamilyHome({ home }: { home: Home }): ReactElement {
  const entries = useRosterEntries(useRoster().data);
  const tasks = useHomeTasks(home);
  const emptyState = useSetupPlaceholder(home.roster.groups.length);
  return (
    <TwoColumns
      first={
        <>
          <TaskList tasks={tasks} />
          {home.ownChildren.length === 0 && <Placeholder {...emptyState} />}
          {home.ownChildren.map((child) => (
            <ChildCard key={child.id} home={home} child={child} entry={entries.find(({ id }) => id === child.id)} />
          ))}
        </>
      }
      second={
        <>
          <ShortcutGrid />
          <FacilityContactCard />
        </>
      }
    />
  );
}
