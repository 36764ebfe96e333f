import { joinDetails, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useHome } from "../../../api/home";
import { useSession } from "../../../auth/useSession";
import { useRosterEntries } from "../../../components/attendance/rosterEntries";
import { useStatusFormatters } from "../../../components/attendance/useStatusFormatters";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { useRoomStates } from "../../../components/rooms/roomStates";
import { HomeHeader } from "../HomeHeader";
import { TaskList, TaskSections } from "../TaskList";
import { useHomeTasks } from "../useHomeTasks";
import { useTaskColumnWidth } from "../useTaskColumnWidth";
import { useTodayLabel } from "../useTodayLabel";
import { LunchCard } from "./LunchCard";
import { RoomSection } from "./RoomSection";
import { SetupChecklist } from "./SetupChecklist";

export function ManagerHome({ home }: { home: Home }): ReactElement {
  const { t } = useTranslation("rooms");
  const { facility } = useSession();
  const { refetch } = useHome();
  const { formatCounts } = useStatusFormatters();
  const todayLabel = useTodayLabel();
  const taskColumnWidth = useTaskColumnWidth();
  const entries = useRosterEntries(home.roster);
  const staffCount = useRoomStates().flatMap(({ staff }) => staff).length;
  const tasks = useHomeTasks(home);

  const isEmpty = home.paperwork.missingSetupSteps.includes("children");
  const hasTaskColumn = taskColumnWidth !== null && !isEmpty;
  const subtitleParts = [
    (hasTaskColumn || isEmpty) && todayLabel,
    !isEmpty && formatCounts(entries),
    hasTaskColumn && staffCount > 0 && t("counts.adults", { count: staffCount }),
  ];
  // In one column the rooms can fill the screen, so the safety tasks precede them.
  const safetyTasks = tasks.filter(({ urgency }) => urgency === "safety");
  const otherTasks = tasks.filter(({ urgency }) => urgency !== "safety");
  const overview = (
    <>
      <SetupChecklist home={home} />
      {!isEmpty && <RoomSection groups={home.roster.groups} entries={entries} />}
      <LunchCard home={home} />
    </>
  );

  return (
    <Screen title={facility.name} header={<HomeHeader title={facility.name} subtitle={joinDetails(subtitleParts)} />}>
      <ScrollContent isWide={!isEmpty} onRefresh={refetch}>
        {hasTaskColumn ? (
          <View className="flex-row gap-6">
            <View className="flex-1 gap-3">{overview}</View>
            <View style={{ width: taskColumnWidth }}>
              <TaskSections tasks={tasks} />
            </View>
          </View>
        ) : (
          <View className="gap-3">
            <TaskList tasks={safetyTasks} />
            {overview}
            {otherTasks.length > 0 && <TaskSections tasks={otherTasks} />}
          </View>
        )}
      </ScrollContent>
    </Screen>
  );
}
