import type { Child, Home } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useHome } from "../../../api/home";
import { useSession } from "../../../auth/useSession";
import { useRosterEntries } from "../../../components/attendance/rosterEntries";
import { useSetupPlaceholder } from "../../../components/facility/useSetupPlaceholder";
import { isUrgentTask, type HomeTask } from "../../../components/home/homeTask";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { Placeholder } from "../../../components/Placeholder";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { FacilityContactCard } from "../../facility/FacilityContactCard";
import { HomeHeader } from "../HomeHeader";
import { TaskList } from "../TaskList";
import { useHomeTasks } from "../useHomeTasks";
import { useTaskColumnWidth } from "../useTaskColumnWidth";
import { useTodayLabel } from "../useTodayLabel";
import { ChildCard } from "./ChildCard";
import { TeamNoticeSheet } from "./TeamNoticeSheet";

/** With more urgent tasks, a large photo would push a second child's card off a phone's screen. */
const MAX_URGENT_TASK_COUNT_ABOVE_PHOTO = 1;

export function FamilyHome({ home }: { home: Home }): ReactElement {
  const { t } = useTranslation("home");
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const { refetch } = useHome();
  const todayLabel = useTodayLabel();
  const hasTwoColumns = useTaskColumnWidth() !== null;
  const entries = useRosterEntries(home.roster);
  const tasks = useHomeTasks(home);
  const emptyState = useSetupPlaceholder(home.roster.groups.length);
  const [isNoticeSheetOpen, setIsNoticeSheetOpen] = useState(false);

  const { ownChildren } = home;
  const greeting = t("family.greeting", { name: user.name.split(" ")[0] });
  const firstColumnChildCount = Math.ceil(ownChildren.length / 2);
  const columnClasses = hasTwoColumns ? "flex-1 gap-3" : "gap-2";
  const documentsEntry: HomeTask = {
    urgency: "week",
    icon: "folder-open",
    tone: "documents",
    title: t("documents.title"),
    onPress: () => navigation.navigate("FamilyDocuments"),
  };
  const otherTasks = <TaskList tasks={[...tasks.filter((task) => !isUrgentTask(task)), documentsEntry]} />;
  const urgentTasks = tasks.filter(isUrgentTask);
  const canShowLargePhoto = ownChildren.length === 1 || urgentTasks.length <= MAX_URGENT_TASK_COUNT_ABOVE_PHOTO;
  const hasTasksInFirstColumn = hasTwoColumns && ownChildren.length % 2 === 0;

  function renderChild(child: Child): ReactElement {
    return (
      <ChildCard
        key={child.id}
        home={home}
        child={child}
        entry={entries.find(({ id }) => id === child.id)}
        // In one column only the newest photo is large, so that two children fit on the screen.
        hasLargePhoto={hasTwoColumns || (canShowLargePhoto && child.id === home.media.latestItems[0]?.childId)}
      />
    );
  }

  return (
    <Screen
      title={facility.name}
      header={<HomeHeader title={greeting} subtitle={`${todayLabel} · ${facility.name}`} />}
      primaryAction={
        ownChildren.some(({ status, isAttendanceHidden }) => status !== "left" && !isAttendanceHidden) && {
          icon: "hand-left",
          label: t("notice.title"),
          onPress: () => setIsNoticeSheetOpen(true),
        }
      }
    >
      <ScrollContent isWide onRefresh={refetch}>
        <View className={hasTwoColumns ? "gap-3" : "gap-2"}>
          <TaskList tasks={urgentTasks} />
          <View className={hasTwoColumns ? "flex-row gap-3" : "gap-2"}>
            <View className={columnClasses}>
              {ownChildren.length === 0 && <Placeholder {...emptyState} />}
              {ownChildren.slice(0, firstColumnChildCount).map(renderChild)}
              {hasTasksInFirstColumn && otherTasks}
            </View>
            <View className={columnClasses}>
              {ownChildren.slice(firstColumnChildCount).map(renderChild)}
              {!hasTasksInFirstColumn && otherTasks}
              <FacilityContactCard />
            </View>
          </View>
        </View>
      </ScrollContent>
      {isNoticeSheetOpen && <TeamNoticeSheet ownChildren={ownChildren} onClose={() => setIsNoticeSheetOpen(false)} />}
    </Screen>
  );
}
