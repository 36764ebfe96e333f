import { joinDetails, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, useWindowDimensions, View } from "react-native";
import { useRoomOverview } from "../../../api/rooms";
import { useSession } from "../../../auth/useSession";
import { listRooms, useRosterEntries } from "../../../components/attendance/rosterEntries";
import { useStatusFormatters } from "../../../components/attendance/useStatusFormatters";
import { Card } from "../../../components/Card";
import { useSetupPlaceholder } from "../../../components/facility/useSetupPlaceholder";
import { Screen } from "../../../components/layout/Screen";
import { Placeholder } from "../../../components/Placeholder";
import { findOwnRoom, useRoomStates } from "../../../components/rooms/roomStates";
import { useLocationFormatter } from "../../../i18n/useLocationFormatter";
import { TileGrid } from "../../attendance/tiles/TileGrid";
import { ChildLookupTile } from "../../rooms/ChildLookupTile";
import { RatioButton } from "../../rooms/RoomButtons";
import { HomeHeader } from "../HomeHeader";
import { SetupChecklist } from "../manager/SetupChecklist";
import { TaskSections } from "../TaskList";
import { useHomeTasks } from "../useHomeTasks";
import { useTaskColumnWidth } from "../useTaskColumnWidth";
import { useTodayLabel } from "../useTodayLabel";
import { QuickActions } from "./QuickActions";
import { OtherUrgentTasks, TaskArea } from "./TaskArea";

const SINGLE_ROOM_MAX_COLUMN_COUNT = 3;
/** Below this height at fontScale=1, the tiles are not enlarged and the quick actions scroll with them. */
const TALL_WINDOW_MIN_HEIGHT_DP = 600;

/** The Home of an educator and of a home provider. */
export function RoomHome({ home }: { home: Home }): ReactElement {
  const { t } = useTranslation("facility");
  const { user, facility } = useSession();
  const { height, fontScale } = useWindowDimensions();
  const { formatCounts } = useStatusFormatters();
  const todayLabel = useTodayLabel();
  const taskColumnWidth = useTaskColumnWidth();
  const entries = useRosterEntries(home.roster);
  const tasks = useHomeTasks(home);
  const formatLocation = useLocationFormatter();
  const ownRoom = findOwnRoom(useRoomStates(), user.id);
  const hasChildLookup = useRoomOverview().data?.settings.isChildLookupEnabled && user.role === "educator";
  const emptyState = useSetupPlaceholder(home.roster.groups.length);
  const emptyMessage = user.role === "manager" ? t("setup.firstDayHint") : emptyState.message;

  const rooms = listRooms(home.roster);
  const hasChildren = entries.length > 0;
  const onlyRoom = hasChildren && rooms.length === 1 ? rooms[0] : undefined;
  const title = onlyRoom && facility.type !== "home" ? onlyRoom.name : facility.name;
  const subtitleParts = [
    onlyRoom && onlyRoom.location !== "room" && formatLocation(onlyRoom),
    hasChildren ? formatCounts(entries, onlyRoom?.id) : todayLabel,
  ];
  const hasTaskColumn = taskColumnWidth !== null;
  const isTall = height / fontScale >= TALL_WINDOW_MIN_HEIGHT_DP;
  const hasDockedActions = !hasTaskColumn && isTall;
  const quickActions = hasChildren && <QuickActions groupId={onlyRoom?.id} />;

  return (
    <Screen
      title={title}
      header={
        <HomeHeader title={title} subtitle={joinDetails(subtitleParts)}>
          {ownRoom && <RatioButton room={ownRoom} />}
        </HomeHeader>
      }
    >
      <View className={`w-full max-w-6xl flex-1 flex-row self-center ${hasTaskColumn ? "pt-2" : "pt-0"}`}>
        <TileGrid
          groups={rooms}
          entries={entries}
          lastTile={hasChildLookup && ownRoom ? <ChildLookupTile groupId={ownRoom.group.id} /> : undefined}
          maxColumnCount={onlyRoom && isTall ? SINGLE_ROOM_MAX_COLUMN_COUNT : undefined}
          header={!hasTaskColumn && (hasChildren || tasks.length > 0) && <TaskArea tasks={tasks} />}
          footer={
            <>
              {!hasChildren && <Placeholder {...emptyState} message={emptyMessage} />}
              {!hasTaskColumn && !hasDockedActions && quickActions}
              {!hasTaskColumn && facility.type === "home" && <OtherUrgentTasks tasks={tasks} />}
              <SetupChecklist home={home} />
            </>
          }
        />
        {hasTaskColumn && (
          <View className="mr-4" style={{ width: taskColumnWidth }}>
            <ScrollView contentContainerClassName="gap-3 pb-4">
              {quickActions && <Card className="px-1 py-2">{quickActions}</Card>}
              <TaskSections tasks={tasks} />
            </ScrollView>
          </View>
        )}
      </View>
      {hasDockedActions && <View className="px-2">{quickActions}</View>}
    </Screen>
  );
}
