import { getFullName, joinDetails, type RosterGroup } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { Pressable, View } from "react-native";
import { getDistinctRoom } from "../../../utils/getDistinctRoom";
import { AppText } from "../../../components/AppText";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";
import { useStatusFormatters } from "../../../components/attendance/useStatusFormatters";
import { Avatar } from "../../../components/Avatar";
import { Icon } from "../../../components/Icon";
import { RatioPill } from "../../../components/rooms/RatioPill";
import { countMissingRoomStaff, getRoomRatio, type RoomState } from "../../../components/rooms/roomStates";
import { useLocationFormatter } from "../../../i18n/useLocationFormatter";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { useLayout } from "../../../theme/useLayout";
import { StaffLineButton } from "../../rooms/RoomButtons";

const FACE_SIZES_DP = { phone: 30, wide: 38 };

interface RoomCardProps {
  group: RosterGroup;
  entries: RosterEntry[];
  /** Undefined until the rooms are loaded. */
  room: RoomState | undefined;
}

/** A face for each child in the room, and a dimmed one for each who is expected. It opens the room's tiles. */
export function RoomCard({ group, entries, room }: RoomCardProps): ReactElement {
  const navigation = useAppNavigation();
  const { formatCounts } = useStatusFormatters();
  const formatLocation = useLocationFormatter();
  const { hasTwoColumns } = useLayout();
  const size = FACE_SIZES_DP[hasTwoColumns ? "wide" : "phone"];
  const faceEntries = [
    ...entries.filter(({ location }) => location?.id === group.id),
    ...entries.filter(({ status }) => status === "expected"),
  ];
  const isOverRatio = room !== undefined && countMissingRoomStaff(room) > 0;

  return (
    <View className={`grow rounded-card border bg-card ${isOverRatio ? "border-warning" : "border-divider"}`}>
      <Pressable
        role="button"
        onPress={() => navigation.navigate("Attendance", { groupId: group.id })}
        className={`grow rounded-card active:opacity-60 ${hasTwoColumns ? "gap-3 px-4 pt-4" : "gap-2 px-3 pt-3"}`}
      >
        <View className="flex-row items-center gap-2">
          <View className="flex-1">
            <AppText variant="heading">{group.name}</AppText>
            <AppText variant="caption" color="secondary">
              {joinDetails([getDistinctRoom(group.name, formatLocation(group)), formatCounts(entries, group.id)])}
            </AppText>
          </View>
          {room?.isStaffRecorded ? (
            <RatioPill counts={getRoomRatio(room)} />
          ) : (
            <Icon name="chevron-forward" color="secondary" size={18} />
          )}
        </View>
        {faceEntries.length > 0 && (
          <View className="flex-row flex-wrap gap-[3px]">
            {faceEntries.map((entry) => (
              <View key={entry.id} className={entry.location ? "opacity-100" : "opacity-40"}>
                <Avatar personId={entry.id} name={getFullName(entry)} size={size} />
              </View>
            ))}
          </View>
        )}
      </Pressable>
      <View className="min-h-11">
        {room && <StaffLineButton room={room} className={hasTwoColumns ? "px-4" : "px-3"} />}
      </View>
    </View>
  );
}
