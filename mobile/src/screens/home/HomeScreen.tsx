import type { ReactElement } from "react";
import { useRoster } from "../../api/attendance/queries";
import { useHome } from "../../api/home";
import { useSession } from "../../auth/useSession";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { QueryContent } from "../../components/QueryContent";
import { FamilyHome } from "./family/FamilyHome";
import { HomeHeader } from "./HomeHeader";
import { ManagerHome } from "./manager/ManagerHome";
import { RoomHome } from "./room/RoomHome";
import { useTodayLabel } from "./useTodayLabel";

export function HomeScreen(): ReactElement {
  const { user, facility } = useSession();
  const todayLabel = useTodayLabel();
  const homeQuery = useHome();
  const roster = useRoster().data;

  if (!homeQuery.data || !roster) {
    return (
      <Screen title={facility.name} header={<HomeHeader title={facility.name} subtitle={todayLabel} />}>
        <ScrollContent isWide onRefresh={homeQuery.refetch}>
          <QueryContent query={homeQuery}>{() => null}</QueryContent>
        </ScrollContent>
      </Screen>
    );
  }

  const home = { ...homeQuery.data, roster };
  if (user.role === "guardian") {
    return <FamilyHome home={home} />;
  }
  // A home provider is a manager who works in the room. With no child, ManagerHome is only the set-up checklist.
  const hasChildRecords = !home.paperwork.missingSetupSteps.includes("children");
  const worksInRoom = user.role === "educator" || (facility.type === "home" && hasChildRecords);
  return worksInRoom ? <RoomHome home={home} /> : <ManagerHome home={home} />;
}
