import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useRoster } from "../../api/attendance/queries";
import { Placeholder } from "../../components/Placeholder";
import { TwoColumns } from "../../components/layout/TwoColumns";
import { useRosterEntries } from "../../components/attendance/rosterEntries";
import { FacilityContactCard } from "../facility/FacilityContactCard";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";
import { MessageHomeAlerts } from "../messages/MessageHomeAlerts";
import { ChildCard } from "./ChildCard";
import { RoutineAlerts } from "./RoutineAlerts";
import { ShortcutGrid } from "./ShortcutGrid";
import { UrgentAlerts } from "./UrgentAlerts";

export function FamilyHome({ home }: { home: Home }): ReactElement {
  const entries = useRosterEntries(useRoster().data);
  const emptyState = useSetupPlaceholder(home.roster.groups.length);
  return (
    <TwoColumns
      first={
        <>
          <UrgentAlerts home={home} />
          {home.ownChildren.length === 0 && <Placeholder {...emptyState} />}
          {home.ownChildren.map((child) => (
            <ChildCard key={child.id} home={home} child={child} entry={entries.find(({ id }) => id === child.id)} />
          ))}
        </>
      }
      second={
        <>
          <MessageHomeAlerts home={home} />
          <RoutineAlerts home={home} />
          <ShortcutGrid />
          <FacilityContactCard />
        </>
      }
    />
  );
}
