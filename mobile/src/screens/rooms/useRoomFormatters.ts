import { joinDetails, type RatioCounts } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { getDistinctRoom } from "../../utils/getDistinctRoom";
import { getRoomRatio, type RoomState } from "../../components/rooms/roomStates";
import { useLocationFormatter } from "../../i18n/useLocationFormatter";

interface RoomFormatters {
  formatHeadCount(counts: RatioCounts): string;
  formatRoomSummary(room: RoomState): string;
  formatHours(minuteCount: number): string;
}

export function useRoomFormatters(): RoomFormatters {
  const { t } = useTranslation("rooms");
  const formatLocation = useLocationFormatter();

  function formatHeadCount({ childCount, staffCount }: RatioCounts): string {
    return `${t("counts.children", { count: childCount })}, ${t("counts.adults", { count: staffCount })}`;
  }

  return {
    formatHeadCount,
    formatRoomSummary(room) {
      const counts = getRoomRatio(room);
      const headCount = room.isStaffRecorded
        ? formatHeadCount(counts)
        : t("counts.children", { count: counts.childCount });
      return joinDetails([getDistinctRoom(room.group.name, formatLocation(room.group)), headCount]);
    },
    formatHours: (minuteCount) =>
      t("hours.duration", { hours: Math.floor(minuteCount / 60), minutes: String(minuteCount % 60).padStart(2, "0") }),
  };
}
