import { joinDetails, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, View } from "react-native";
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
import { RoomList } from "./RoomList";
import { SetupChecklist } from "./SetupChecklist";

export function ManagerHome({ home }: { home: Home }): ReactElement {
  const { t } = useTranslation("rooms");
  const { facility } = useSession();
  const { refetch } = useHome();
  const { formatCounts } = useStatusFormatters();
  const todayLabel = useTodayLabel();
  const taskColumnWidth = useTaskColumnWidth();
  const entries = useRosterEntries(home.roster);
  const rooms = useRoomStates();
  const staffCount = rooms.flatMap(({ staff }) => staff).length;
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
  const otherTaskSections = otherTasks.length > 0 && <TaskSections tasks={otherTasks} />;

  return (
    <Screen title={facility.name} header={<HomeHeader title={facility.name} subtitle={joinDetails(subtitleParts)} />}>
      {isEmpty ? (
        <ScrollContent onRefresh={refetch}>
          <View className="gap-3">
            <TaskList tasks={safetyTasks} />
            <SetupChecklist home={home} />
            <LunchCard home={home} />
            {otherTaskSections}
          </View>
        </ScrollContent>
      ) : (
        <View className="w-full max-w-6xl flex-1 flex-row self-center">
          <RoomList
            groups={home.roster.groups}
            entries={entries}
            rooms={rooms}
            header={
              <>
                {!hasTaskColumn && <TaskList tasks={safetyTasks} />}
                <SetupChecklist home={home} />
              </>
            }
            footer={
              <>
                <LunchCard home={home} />
                {!hasTaskColumn && otherTaskSections}
              </>
            }
          />
          {hasTaskColumn && (
            <View className="ml-2 mr-4" style={{ width: taskColumnWidth }}>
              <ScrollView contentContainerClassName="pb-6 pt-2">
                <TaskSections tasks={tasks} />
              </ScrollView>
            </View>
          )}
        </View>
      )}
    </Screen>
  );
}
