import { useTranslation } from "react-i18next";
import { useRecordStaffEvent, useRoomOverview } from "../../api/rooms";
import { useSession } from "../../auth/useSession";
import type { HomeTask, HomeTasks } from "../../components/home/homeTask";
import { countMissingRoomStaff, findOwnRoom, useRoomStates, type RoomState } from "../../components/rooms/roomStates";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import { isDirector } from "../../routing/destinations";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useRoomTasks(): HomeTasks {
  const { t } = useTranslation("rooms");
  const navigation = useAppNavigation();
  const session = useSession();
  const { formatDate } = useFormatters();
  const { showError } = useToast();
  const overview = useRoomOverview().data;
  const rooms = useRoomStates();
  const recording = useRecordStaffEvent();
  if (!overview) {
    return [];
  }

  function buildArrivalTask({ group }: RoomState): HomeTask {
    const recordArrival = (): void => recording.mutate({ type: "arrival", groupId: group.id }, { onError: showError });
    return {
      urgency: "now",
      icon: "log-in",
      tone: "attendance",
      title: t("tasks.arrival"),
      answers: [{ label: t("presence.arrive"), onPress: recordArrival }],
      onPress: () => navigation.navigate("Room", { groupId: group.id }),
    };
  }

  function buildRatioTask(room: RoomState): HomeTask {
    return {
      urgency: "now",
      icon: "people",
      tone: "warning",
      title: t("tasks.overRatio", { name: room.group.name }),
      subtitle: t("ratio.missing", { count: countMissingRoomStaff(room) }),
      onPress: () => navigation.navigate("Room", { groupId: room.group.id }),
    };
  }

  const { staffEvents, hasRecentStaffEvents, missingDepartures } = overview;
  const ownRoom = isDirector(session) ? undefined : findOwnRoom(rooms, session.user.id);
  const hasChildren = ownRoom !== undefined && ownRoom.children.length + ownRoom.expectedChildren.length > 0;
  const isArrivalDue = hasRecentStaffEvents && !staffEvents.some(({ userId }) => userId === session.user.id);
  const [missingDeparture] = missingDepartures;
  return [
    hasChildren && isArrivalDue && buildArrivalTask(ownRoom),
    ...rooms.filter((room) => room.isInScope && countMissingRoomStaff(room) > 0).map(buildRatioTask),
    missingDeparture && {
      urgency: "week",
      icon: "time",
      tone: "attendance",
      title: t("tasks.missingDepartures", { count: missingDepartures.length }),
      subtitle: `${missingDeparture.userName} · ${formatDate(missingDeparture.date)}`,
      onPress: () => navigation.navigate("StaffDay", { userId: missingDeparture.userId, date: missingDeparture.date }),
    },
  ];
}
