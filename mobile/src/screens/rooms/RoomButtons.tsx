import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable } from "react-native";
import { AppText } from "../../components/AppText";
import { Icon } from "../../components/Icon";
import { Pill, RatioPill } from "../../components/rooms/RatioPill";
import { getRoomRatio, listExceedingChildIds, type RoomState } from "../../components/rooms/roomStates";
import { useAppNavigation } from "../../routing/useAppNavigation";

/** The pill in the header of a room's Home. */
export function RatioButton({ room }: { room: RoomState }): ReactElement {
  const { t } = useTranslation("rooms");
  const navigation = useAppNavigation();
  return (
    <Pressable
      role="button"
      onPress={() => navigation.navigate("Room", { groupId: room.group.id })}
      className="min-h-11 justify-center rounded-full active:opacity-60"
    >
      {room.isStaffRecorded ? (
        <RatioPill counts={getRoomRatio(room)} isAtLimit={listExceedingChildIds(room).length > 0} />
      ) : (
        <Pill icon="people" tone="primary" label={t("room.ownRoom")} />
      )}
    </Pressable>
  );
}

/** The last line of a manager's room card. */
export function StaffLineButton({ room, className }: { room: RoomState; className: string }): ReactElement {
  const { t } = useTranslation("rooms");
  const navigation = useAppNavigation();
  const names = room.staff.map(({ userName }) => userName).join(", ");
  const label = names || t(room.isStaffRecorded ? "room.noStaff" : "room.open");
  return (
    <Pressable
      role="button"
      aria-label={`${label}, ${room.group.room}`}
      onPress={() => navigation.navigate("Room", { groupId: room.group.id })}
      className={`min-h-11 flex-row items-center gap-1.5 rounded-card active:opacity-60 ${className}`}
    >
      <Icon name="person" color="secondary" size={14} />
      <AppText variant="caption" color="secondary" className="flex-1">
        {label}
      </AppText>
      <Icon name="chevron-forward" color="secondary" size={16} />
    </Pressable>
  );
}
